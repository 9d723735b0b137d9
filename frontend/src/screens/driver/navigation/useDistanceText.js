import { signDistance } from '@kerbtime/domain/driving';
import { useTranslation } from 'react-i18next';

/** Gives a function that words some metres, as `'written'` or `'spoken'`. */
export default function useDistanceText(manner = 'written') {
  const { t } = useTranslation();
  return (metres) => {
    const { amount, unit } = signDistance(metres);
    return t(`driver.distance.${manner}.${unit}`, { count: amount });
  };
}
