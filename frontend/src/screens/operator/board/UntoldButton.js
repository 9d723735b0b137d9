import { toldCounts } from '@kerbtime/domain/guests';
import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { KerbButton } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';

/** Says how many of a day's bookings still need a message, and leads to sending them. */
export default function UntoldButton({ legs, date }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const ofDay = legs.filter((leg) => leg.date === date);
  const { changed, untold } = toldCounts(ofDay, useCompany().now());
  const count = changed + untold;
  if (count === 0) return null;
  return (
    <KerbButton
      fill="none"
      size="small"
      icon="chatbubble-ellipses"
      label={t('tell.untoldCount', { count })}
      onPress={() => navigation.navigate('TellEveryone', { date })}
    />
  );
}
