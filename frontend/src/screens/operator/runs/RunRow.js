import { toldCounts } from '@kerbtime/domain/guests';
import { mayHoldPromiseAsTold } from '@kerbtime/domain/plan';
import { compareNames, dotted, indexById } from '@kerbtime/domain/shared';
import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import UnsavedTag from '../../../components/plans/UnsavedTag';
import RunHeading from '../../../components/runs/RunHeading';
import RunStateTag from '../../../components/runs/RunStateTag';
import useTotalsText from '../../../components/stops/useTotalsText';
import { HStack, KerbCard, KerbText, StateTag, VStack } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import useFormat from '../../../hooks/useFormat';
import { SPACE } from '../../../theme/theme';

/**
 * Says that a run has unsaved changes, or else how many of its bookings have been told. Its state
 * shows where there is neither to say, and always once it is cancelled.
 */
function RunStatus({ run: { state, isEdited }, legs }) {
  const { t } = useTranslation();
  const { told, changed, untold } = toldCounts(legs, useCompany().now());
  const total = told + changed + untold;
  const isUnsaved = isEdited && state !== 'draft';
  const isCountSure = !isUnsaved && !legs.some(mayHoldPromiseAsTold);
  const showsTold = isCountSure && (told < total || (state === 'dispatched' && total > 0));
  const showsState = state === 'cancelled' || !(isUnsaved || showsTold);

  return (
    <VStack gap="xs" align="flex-end">
      {showsState && <RunStateTag state={state} />}
      {isUnsaved && <UnsavedTag />}
      {showsTold && (
        <StateTag
          tone={told < total ? 'warn' : 'good'}
          label={t('tell.progress', { told, total })}
        />
      )}
    </VStack>
  );
}

/** A run's time and name, above its totals or, once it has `legs`, each one's plate and driver. */
export default function RunRow({ run, legs = [], showDay }) {
  const { t } = useTranslation();
  const format = useFormat();
  const navigation = useNavigation();
  const totalsText = useTotalsText();
  const drivers = indexById(useCompany().drivers);
  const crews = legs
    .filter((leg) => leg.state !== 'cancelled')
    .map((leg) =>
      dotted(leg.vehicle.plate, drivers.get(leg.driverId)?.name ?? t('dispatch.noDriver')),
    )
    .sort(compareNames);

  return (
    <KerbCard style={styles.card} onPress={() => navigation.navigate('Planner', { runId: run.id })}>
      <RunHeading run={run} />
      <HStack spread wrap>
        <KerbText kind="detail" tone="quiet">
          {dotted(showDay && format.day(run.date), format.shortList(crews) || totalsText(run))}
        </KerbText>
        <RunStatus run={run} legs={legs} />
      </HStack>
    </KerbCard>
  );
}

const styles = StyleSheet.create({
  card: { padding: SPACE.m, gap: SPACE.xs },
});
