import { isVisited, markedIfKept, nextVisitOf, runTitleOfLeg } from '@kerbtime/domain/route';
import { dayInZone } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import useFormat from '../../hooks/useFormat';
import useHandOff from '../../hooks/useHandOff';
import { smsUrl, whatsAppUrl } from '../../utils/contactUrls';
import { QuickButton } from '../ui';

const CHANNELS = [
  { name: 'whatsApp', icon: 'logo-whatsapp', urlFor: whatsAppUrl },
  { name: 'sms', icon: 'chatbubble', urlFor: smsUrl },
];

/** Opens a ready message that says where the driver is due, as a closed app hears nothing. */
export default function DriverMessageButtons({ leg, driver }) {
  const { t } = useTranslation();
  const format = useFormat();
  const handOff = useHandOff();

  function message() {
    const { stop, name: hotel, dueAt, isForBoarding, isServed } = nextVisitOf(leg);
    const about = { name: driver.name, plate: leg.vehicle.plate };
    if (leg.state === 'cancelled') {
      return t('legs.message.cancelled', {
        ...about,
        run: runTitleOfLeg(leg),
        day: format.day(leg.date),
        time: format.time(leg.meetingAt, leg),
      });
    }
    if (!isForBoarding || isServed) return t('legs.message.noPickup', about);
    return t(leg.stops.some(isVisited) ? 'legs.message.nextPickup' : 'legs.message.firstPickup', {
      ...about,
      context: leg.direction,
      hotel,
      day: format.day(dayInZone(dueAt, leg)),
      time: markedIfKept(stop, format.time(dueAt, leg)),
    });
  }

  return CHANNELS.map(({ name, icon, urlFor }) => (
    <QuickButton
      key={name}
      icon={icon}
      label={t(`legs.${name}`)}
      onPress={() => handOff.open(urlFor(driver.phone, message()))}
    />
  ));
}
