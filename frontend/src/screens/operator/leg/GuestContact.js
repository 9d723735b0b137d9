import { guestLink } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import CallButton from '../../../components/legs/CallButton';
import { FailureNotice, HStack, QuickButton } from '../../../components/ui';
import { useServices } from '../../../context/ServicesContext';
import useHandOff from '../../../hooks/useHandOff';
import useLive from '../../../hooks/useLive';
import { whatsAppUrl } from '../../../utils/contactUrls';

/** Ways to reach a guest, and their tracking link. */
export default function GuestContact({ leg, guest, onCopied }) {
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
