import { useTranslation } from 'react-i18next';
import { HStack, StateTag } from '../ui';

/** On a return, points out a guest who was a no-show on the way out. */
export default function MissedPickupTag({ guest }) {
  const { t } = useTranslation();
  if (!guest.missedPickup) return null;
  return (
    <HStack>
      <StateTag tone="warn" icon="help-circle" label={t('returns.missedPickup')} />
    </HStack>
  );
}
