import { createContext, useCallback, useContext, useEffect, useId, useState } from 'react';
import { AccessibilityInfo } from 'react-native';
import ToastBubble, { LowToastBubble } from '../components/shell/ToastBubble';

const SHOWN_MS = 3500;

const ToastContext = createContext(null);
const SpotsContext = createContext(null);
const FloorContext = createContext(null);

export function ToastProvider({ children }) {
  const [toast, setToast] = useState(null);
  const [spotIds, setSpotIds] = useState([]);
  const [floor, setFloor] = useState(null);
  const show = useCallback((text) => setToast({ text }), []);

  useEffect(() => {
    if (!toast) return undefined;
    AccessibilityInfo.announceForAccessibility(toast.text);
    const timer = setTimeout(() => setToast(null), SHOWN_MS);
    return () => clearTimeout(timer);
  }, [toast]);

  return (
    <ToastContext value={show}>
      <SpotsContext value={{ toast, spotIds, setSpotIds }}>
        <FloorContext value={setFloor}>{children}</FloorContext>
      </SpotsContext>
      {toast && spotIds.length === 0 && <LowToastBubble text={toast.text} floor={floor} />}
    </ToastContext>
  );
}

/** Shows toasts here, where the usual place is hidden or in the way. The newest spot has them. */
export function ToastSpot({ top }) {
  const id = useId();
  const { toast, spotIds, setSpotIds } = useContext(SpotsContext);

  useEffect(() => {
    setSpotIds((ids) => [...ids, id]);
    return () => setSpotIds((ids) => ids.filter((other) => other !== id));
  }, [setSpotIds, id]);

  if (!toast || spotIds.at(-1) !== id) return null;
  return <ToastBubble text={toast.text} top={top} />;
}

/** Gives `toast(text)`, which shows a short message over any screen. */
export const useToast = () => useContext(ToastContext);

/** Gives `setFloor(y)`, which says how far down the screen a toast shows, or with null forgets it. */
export const useToastFloor = () => useContext(FloorContext);
