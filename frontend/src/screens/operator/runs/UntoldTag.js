import useUntoldText from '../../../components/runs/useUntoldText';
import { HStack, StateTag } from '../../../components/ui';
import { useLegsAndAlerts } from '../../../context/LegsAndAlertsContext';

/** Says how many of a dispatched run's bookings still need a message, if any do. */
export default function UntoldTag({ runId }) {
  const legs = useLegsAndAlerts().data?.legs ?? [];
  const text = useUntoldText(legs.filter((leg) => leg.runId === runId));
  if (!text) return null;
  return (
    <HStack>
      <StateTag tone="warn" icon="chatbubble-ellipses" label={text} />
    </HStack>
  );
}
