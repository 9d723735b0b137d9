import { pickupMessage } from '@kerbtime/domain/guests';
import { useState } from 'react';
import { Platform } from 'react-native';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import useAction from '../../../hooks/useAction';
import useHandOff from '../../../hooks/useHandOff';
import { smsUrl, whatsAppUrl } from '../../../utils/contactUrls';

const CHANNEL_URLS = { whatsApp: whatsAppUrl, sms: smsUrl };

/**
 * `send(recipient, channel)` hands a message to another app, and only then calls `onHandedOver`.
 * Android never says that its share sheet was dismissed, so there the recipient of a shared message
 * is `unconfirmed` until the dispatcher says whether it was sent.
 */
export default function useMessageSender(plan, onHandedOver) {
  const { company } = useCompany();
  const { linksUrl } = useServices().settings;
  const handOff = useHandOff();
  const [unconfirmed, setUnconfirmed] = useState(null);
  const textFor = (recipient) => pickupMessage(recipient, { plan, company, linksUrl });

  async function share(recipient) {
    if (!(await handOff.share(textFor(recipient)))) return;
    if (Platform.OS === 'android') setUnconfirmed(recipient);
    else await onHandedOver(recipient);
  }

  async function open(recipient, channel) {
    const url = CHANNEL_URLS[channel](recipient.phone, textFor(recipient));
    if (await handOff.open(url)) await onHandedOver(recipient);
  }

  const sending = useAction((recipient, channel) =>
    channel === 'share' ? share(recipient) : open(recipient, channel),
  );

  return { textFor, send: sending.run, unconfirmed, clearUnconfirmed: () => setUnconfirmed(null) };
}
