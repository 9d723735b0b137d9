import { useTranslation } from 'react-i18next';
import { ActivityIndicator, ScrollView } from 'react-native';
import { BlankSlate, KerbButton } from '../../../components/ui';
import { usePalette } from '../../../context/LookContext';
import useFormat from '../../../hooks/useFormat';

/** Shows that a suggestion is being worked out, or why that failed. */
export default function SuggestionWait({ error, onRetry }) {
  const { t } = useTranslation();
  const format = useFormat();
  const palette = usePalette();

  return (
    <ScrollView aria-live="polite">
      {error ? (
        <BlankSlate
          icon="cloud-offline-outline"
          tone="bad"
          title={t('suggest.cannot')}
          text={format.error(error)}
        >
          <KerbButton fill="wash" label={t('common.retry')} onPress={onRetry} />
        </BlankSlate>
      ) : (
        <BlankSlate icon="sparkles" title={t('suggest.wait.title')} text={t('suggest.wait.text')}>
          <ActivityIndicator aria-label={t('common.loading')} size="large" color={palette.accent} />
        </BlankSlate>
      )}
    </ScrollView>
  );
}
