import { guestLink } from '@kerbtime/domain/shared';
import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import CallButton from '../../../components/legs/CallButton';
import PickupTag from '../../../components/legs/PickupTag';
import {
  FailureNotice,
  HStack,
  KerbText,
  QuickButton,
  ScrollSheet,
  ThinRule,
  VStack,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import useFormat from '../../../hooks/useFormat';
import useHandOff from '../../../hooks/useHandOff';
import useLive from '../../../hooks/useLive';
import { whatsAppUrl } from '../../../utils/contactUrls';
import FactLine from './FactLine';
import GuestMarks from './GuestMarks';
import NoShowRecord from './NoShowRecord';

/** A guest's booking. */
function GuestFacts({ leg, stop, guest }) {
  const { t } = useTranslation();
  const format = useFormat();
  const { agencies } = useCompany();
  const facts = {
    hotel: stop.hotelName,
    pickup: format.runTime(stop.pickupTime, leg),
    told: guest.told && format.runTime(guest.told.pickupTime, leg),
    phone: guest.phone,
    agency: agencies.find(({ id }) => id === guest.agencyId)?.name,
    reference: guest.reference,
    note: guest.note,
  };
  return (
    <VStack gap="xs">
      {Object.entries(facts).map(([name, value]) => (
        <FactLine key={name} name={t(`legs.columns.${name}`)} value={value} />
      ))}
    </VStack>
  );
}

/** Ways to reach a guest, and their tracking link. */
function GuestContact({ leg, guest, onCopied }) {
  const { t } = useTranslation();
  const { board, settings } = useServices();
  const handOff = useHandOff();
  const record = useLive(board.watchGuest, leg.runId, guest.id);
  const copyLink = () =>
    handOff.copy(guestLink(settings.linksUrl, record.data.trackToken)).then(onCopied);
  return (
    <>
      <HStack wrap>
        <CallButton person={guest} />
        {guest.phone && (
          <QuickButton
            icon="logo-whatsapp"
            label={t('legs.whatsApp')}
            onPress={() => handOff.open(whatsAppUrl(guest.phone))}
          />
        )}
        <QuickButton
          icon="link"
          label={t('legs.copyLink')}
          disabled={!record.data?.trackToken}
          onPress={copyLink}
        />
      </HStack>
      <FailureNotice error={record.error} />
    </>
  );
}

/** One guest of a leg, and all that a dispatcher can do for them. */
export default function LegGuestSheet({ leg, stop, guest, onClose }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const pickup = { leg, stop, guest };
  const isNoShow = guest.status === 'no_show';
  const isBooked = !guest.cancelled && leg.state !== 'cancelled';

  function goTo(route) {
    onClose();
    navigation.navigate(route, { runId: leg.runId, guestId: guest.id });
  }

  return (
    <ScrollSheet title={guest.name} onClose={onClose}>
      <HStack spread wrap>
        <KerbText kind="strong">{t('common.people', { count: guest.partySize })}</KerbText>
        <PickupTag leg={leg} guest={guest} />
      </HStack>
      <GuestFacts {...pickup} />
      {isBooked && <GuestMarks {...pickup} onMarked={onClose} />}
      <ThinRule />
      <GuestContact {...pickup} onCopied={onClose} />
      {isBooked && guest.status !== 'picked_up' && (
        <HStack wrap>
          <QuickButton icon="bus" label={t('legs.moveGuest')} onPress={() => goTo('MoveGuest')} />
          {!isNoShow && (
            <QuickButton
              tone="bad"
              fill="none"
              label={t('legs.cancelGuest')}
              onPress={() => goTo('CancelGuest')}
            />
          )}
        </HStack>
      )}
      {isNoShow && <NoShowRecord {...pickup} />}
    </ScrollSheet>
  );
}
