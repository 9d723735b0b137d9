import { isMovableStop, planTotals, stopsOfLeg } from '@kerbtime/domain/plan';
import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import PlanNotices from '../../../components/stops/PlanNotices';
import useTotalsText from '../../../components/stops/useTotalsText';
import { GroupTitle, KerbCard, KerbText, LinkRow } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import MissingCrewNotices from './MissingCrewNotices';
import VehicleAdder from './VehicleAdder';

/** What the company still lacks, and the two ways to split a run: suggested, or by hand. */
export default function DispatchHeader({ draft }) {
  const { plan } = draft;
  const { t } = useTranslation();
  const totalsText = useTotalsText();
  const navigation = useNavigation();
  const { vehicles } = useCompany();

  return (
    <>
      <KerbText kind="figureSmall" tone="quiet">
        {totalsText(planTotals(plan))}
      </KerbText>
      <MissingCrewNotices />
      <PlanNotices draft={draft} />
      {vehicles.length > 0 && plan.state !== 'in_progress' && (
        <KerbCard flush>
          <LinkRow
            icon="sparkles"
            title={t('dispatch.suggest')}
            detail={t('dispatch.suggestHint')}
            onPress={() => navigation.navigate('Suggest', { runId: plan.id })}
          />
        </KerbCard>
      )}
      <VehicleAdder draft={draft} />
      {stopsOfLeg(plan, null).some(isMovableStop) && (
        <GroupTitle>{t('dispatch.unassigned')}</GroupTitle>
      )}
    </>
  );
}
