import { isOpenLeg, isWaiting, startsAtMeeting } from '@kerbtime/domain/route';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import MissedPickupTag from '../../../../components/rides/MissedPickupTag';
import GuestStatusTag from '../../../../components/runs/GuestStatusTag';
import { ConfirmSheet, GlyphButton, HStack, KerbText, VStack } from '../../../../components/ui';
import useHandOff from '../../../../hooks/useHandOff';
import { TIGHT_TEXT } from '../../../../theme/theme';
import { callUrl, whatsAppUrl } from '../../../../utils/contactUrls';
import MarkButtons from './MarkButtons';
import NameSignButton from './NameSignButton';
import { useTimeline } from './TimelineContext';

/** Calls a guest who has a phone, or opens their WhatsApp chat, which pauses sharing. */
function GuestContact({ guest: { name, phone } }) {
  const { t } = useTranslation();
  const handOff = useHandOff();
  const { leg } = useTimeline();
  const [isWarning, setWarning] = useState(false);
  if (!phone) return null;

  const openChat = () => handOff.open(whatsAppUrl(phone));
  return (
    <HStack gap={null}>
      <GlyphButton
        icon="call-outline"
        size="driving"
        label={t('legs.callPerson', { name })}
        onPress={() => handOff.open(callUrl(phone))}
      />
      <GlyphButton
        icon="logo-whatsapp"
        size="driving"
        label={t('driver.guest.whatsApp', { name })}
        onPress={leg.state === 'in_progress' ? () => setWarning(true) : openChat}
      />
      {isWarning && (
        <ConfirmSheet
          tone="info"
          title={t('driver.guest.whatsApp', { name })}
          text={t('driver.sharingPauses')}
          confirmLabel={t('driver.guest.openWhatsApp')}
          onConfirm={openChat}
          onClose={() => setWarning(false)}
        />
      )}
    </HStack>
  );
}

/** A guest where they board. Marking them changes the row's buttons, and never its height. */
export default function BookingRow({ stop, guest, detail }) {
  const { t } = useTranslation();
  const { leg } = useTimeline();
  // A return's guests know their vehicle, and an arrival's have to be found.
  const isArriving = startsAtMeeting(leg) && !leg.returnOf && isOpenLeg(leg) && !guest.cancelled;
  const party = (
    <KerbText tone="quiet" {...TIGHT_TEXT}>
      {t('common.people', { count: guest.partySize })}
    </KerbText>
  );
  const lines = (
    <>
      {detail && (
        <KerbText kind="detail" tone="quiet">
          {detail}
        </KerbText>
      )}
      <MissedPickupTag guest={guest} />
      {Boolean(guest.note) && (
        <KerbText kind="detail" tone="warn">
          {guest.note}
        </KerbText>
      )}
    </>
  );
  const notes = isArriving ? (
    <HStack>
      <VStack grow>{lines}</VStack>
      <NameSignButton name={guest.name} />
    </HStack>
  ) : (
    lines
  );

  if (leg.state !== 'in_progress' || guest.cancelled) {
    return (
      <HStack>
        <VStack grow>
          <KerbText kind="strong">{guest.name}</KerbText>
          <HStack wrap>
            {party}
            {!isWaiting(guest) && <GuestStatusTag guest={guest} />}
          </HStack>
          {notes}
        </VStack>
        <GuestContact guest={guest} />
      </HStack>
    );
  }

  return (
    <VStack gap="xs">
      <HStack align="flex-start">
        <KerbText kind="strong" grow {...TIGHT_TEXT}>
          {guest.name}
        </KerbText>
        {party}
      </HStack>
      {notes}
      <HStack>
        <GuestContact guest={guest} />
        <MarkButtons stop={stop} guest={guest} />
      </HStack>
    </VStack>
  );
}
