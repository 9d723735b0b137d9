import { useTranslation } from 'react-i18next';
import { useServices } from '../../context/ServicesContext';
import useHandOff from '../../hooks/useHandOff';
import { KerbButton } from '../ui';

/** Opens the privacy policy of whoever runs this deployment. */
export default function PrivacyButton() {
  const { t } = useTranslation();
  const { settings } = useServices();
  const handOff = useHandOff();
  return (
    <KerbButton
      fill="none"
      size="small"
      icon="shield-checkmark-outline"
      label={t('account.privacyPolicy')}
      onPress={() => handOff.open(settings.privacyUrl)}
    />
  );
}
