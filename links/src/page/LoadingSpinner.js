import { usePalette } from '@kerbtime/frontend/src/context/LookContext';
import { SPACE } from '@kerbtime/frontend/src/theme/theme';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator } from 'react-native';

/** Shows that a view is loading. */
export default function LoadingSpinner() {
  const { t } = useTranslation();
  return (
    <ActivityIndicator
      aria-label={t('common.loading')}
      size="large"
      color={usePalette().accent}
      style={{ padding: SPACE.xxl }}
    />
  );
}
