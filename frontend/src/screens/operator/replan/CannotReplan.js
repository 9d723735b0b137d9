import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { BlankSlate, KerbButton } from '../../../components/ui';
import useFormat from '../../../hooks/useFormat';

/** Says for what `reason` a re-plan is no longer possible, and leads back. */
export default function CannotReplan({ reason, params }) {
  const { t } = useTranslation();
  const format = useFormat();
  const navigation = useNavigation();
  return (
    <BlankSlate icon="information-circle-outline" title={format.error({ reason, params })}>
      <KerbButton fill="wash" label={t('plans.review.back')} onPress={() => navigation.goBack()} />
    </BlankSlate>
  );
}
