import { useNavigation } from '@react-navigation/native';
import useUntoldText from '../../../components/runs/useUntoldText';
import { KerbButton } from '../../../components/ui';

/** Says how many of a day's bookings still need a message, and leads to sending them. */
export default function UntoldButton({ legs, date }) {
  const navigation = useNavigation();
  const text = useUntoldText(legs.filter((leg) => leg.date === date));
  if (!text) return null;
  return (
    <KerbButton
      fill="none"
      size="small"
      icon="chatbubble-ellipses"
      label={text}
      onPress={() => navigation.navigate('TellEveryone', { date })}
    />
  );
}
