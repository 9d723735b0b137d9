import { useNavigation, useRoute } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import OfficeButton from '../../../components/driver/OfficeButton';
import { BlankSlate, KerbButton, ScrollPage } from '../../../components/ui';
import { usePlanChanges } from '../../../context/PlanChangesContext';

/** Replaces the map when its leg is given to someone else. */
export default function MissingLeg() {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { legId } = useRoute().params;
  const { acknowledge } = usePlanChanges();

  function leave() {
    acknowledge(legId);
    navigation.goBack();
  }

  return (
    <ScrollPage title={t('driver.withdrawn.heading')}>
      <BlankSlate
        icon="swap-horizontal"
        tone="warn"
        title={t('driver.withdrawn.title')}
        text={t('driver.withdrawn.text')}
      >
        <KerbButton size="driving" label={t('driver.withdrawn.back')} onPress={leave} />
        <OfficeButton labelled size="driving" />
      </BlankSlate>
    </ScrollPage>
  );
}
