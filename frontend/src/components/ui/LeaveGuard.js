import { useNavigation, usePreventRemove } from '@react-navigation/native';
import { useState } from 'react';
import DiscardSheet from './DiscardSheet';
import useAskToWait from './useAskToWait';

/**
 * Asks before a screen is left `when` it holds unsaved input. While it is `busy` it cannot be left,
 * so that whoever started an action sees how it ends.
 */
export default function LeaveGuard({ when = false, busy = false }) {
  const navigation = useNavigation();
  const askToWait = useAskToWait();
  const [heldAction, setHeldAction] = useState(null);
  usePreventRemove(when || busy, ({ data }) => (busy ? askToWait() : setHeldAction(data.action)));

  if (!heldAction) return null;
  return (
    <DiscardSheet
      onDiscard={() => navigation.dispatch(heldAction)}
      onClose={() => setHeldAction(null)}
    />
  );
}
