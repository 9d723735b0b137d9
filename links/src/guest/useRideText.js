import { useTranslation } from 'react-i18next';

/** Gives a function from a key under `guest` to its text, in a dropoff's own words where it has any. */
export default function useRideText(ride) {
  const { t } = useTranslation();
  return (key) => t(`guest.${key}`, { context: ride.destination ? 'dropoff' : 'pickup' });
}
