import { toldCounts } from '@kerbtime/domain/guests';
import { dotted, indexById } from '@kerbtime/domain/shared';
import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import UnsavedTag from '../../../components/plans/UnsavedTag';
import RunHeading from '../../../components/runs/RunHeading';
import RunStateTag from '../../../components/runs/RunStateTag';
import useTotalsText from '../../../components/stops/useTotalsText';
import { HStack, KerbCard, KerbText, StateTag } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useDraftStore } from '../../../context/DraftContext';
import useFormat from '../../../hooks/useFormat';
import { SPACE } from '../../../theme/theme';

// A smaller run opens soon enough without being read twice.
const PRELOAD_FROM_PEOPLE = 150;

/** A run's state. For one that is dispatched, that is how many of its bookings have been told. */
function RunStatus({ run, legs }) {
  const { t } = useTranslation();
  const { told, changed, untold } = toldCounts(legs, useCompany().now());
  const total = told + changed + untold;
  if (run.isEdited && run.state !== 'draft') return <UnsavedTag />;
  if (told < total) return <StateTag tone="warn" label={t('tell.progress', { told, total })} />;
  if (run.state !== 'dispatched' || total === 0) return <RunStateTag state={run.state} />;
  return <StateTag tone="good" label={t('tell.progress', { told, total })} />;
}

/** A run in two lines. Once it has `legs`, the second has their plates and drivers. */
export default function RunRow({ run, legs = [], showDay }) {
  const { t } = useTranslation();
  const format = useFormat();
  const navigation = useNavigation();
  const { draftOf } = useDraftStore();
  const totalsText = useTotalsText();
  const drivers = indexById(useCompany().drivers);
  const crews = legs
    .filter((leg) => leg.state !== 'cancelled')
    .map((leg) =>
      dotted(leg.vehicle.plate, drivers.get(leg.driverId)?.name ?? t('dispatch.noDriver')),
    );

  function open() {
    if (run.peopleCount >= PRELOAD_FROM_PEOPLE) draftOf(run.id).preload();
    navigation.navigate('Planner', { runId: run.id });
  }

  return (
    <KerbCard style={styles.card} onPress={open}>
      <RunHeading run={run} />
      <HStack>
        <KerbText kind="detail" tone="quiet" grow>
          {dotted(showDay && format.day(run.date), crews.join(', ') || totalsText(run))}
        </KerbText>
        <RunStatus run={run} legs={legs} />
      </HStack>
    </KerbCard>
  );
}

const styles = StyleSheet.create({
  card: { padding: SPACE.m, gap: SPACE.xs },
});
