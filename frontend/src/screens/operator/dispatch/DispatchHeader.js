import { isMovableStop, planTotals, stopsOfLeg } from '@kerbtime/domain/plan';
import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import PlanNotices from '../../../components/stops/PlanNotices';
import useTotalsText from '../../../components/stops/useTotalsText';
import {
  GroupTitle,
  KerbButton,
  KerbCard,
  KerbText,
  LinkRow,
  NoticeBox,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import VehicleAdder from './VehicleAdder';

/** What the company still lacks, and the two ways to split a run: suggested, or by hand. */
export default function DispatchHeader({ draft }) {
  const { plan } = draft;
  const { t } = useTranslation();
  const totalsText = useTotalsText();
  const navigation = useNavigation();
  const { vehicles, drivers } = useCompany();

  const lacking = (words, route) => (
    <NoticeBox tone="warn" title={t(`${words}.title`)} text={t(`${words}.text`)}>
      <KerbButton
        fill="none"
        size="small"
        label={t(`${words}.action`)}
        onPress={() => navigation.navigate(route, {})}
      />
    </NoticeBox>
  );

  return (
    <>
      <KerbText kind="figureSmall" tone="quiet">
        {totalsText(planTotals(plan))}
      </KerbText>
      {vehicles.length === 0 && lacking('dispatch.noVehicles', 'VehicleForm')}
      {!drivers.some((driver) => driver.active) && lacking('dispatch.noDrivers', 'Drivers')}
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
