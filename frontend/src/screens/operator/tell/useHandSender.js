import { delay } from 'es-toolkit';
import { useState } from 'react';
import { Platform } from 'react-native';
import useAction from '../../../hooks/useAction';
import useHandOff from '../../../hooks/useHandOff';
import { smsUrl, whatsAppUrl } from '../../../utils/contactUrls';
import useMessageFor from './useMessageFor';

export const SHARE = { name: 'share', icon: 'share-social' };

export const PHONE_CHANNELS = [
  { name: 'whatsApp', icon: 'logo-whatsapp', urlFor: whatsAppUrl },
  { name: 'sms', icon: 'chatbubble', urlFor: smsUrl },
];

/** The next recipient moves up under the thumb, where the second half of a double tap would land. */
const DOUBLE_TAP_MS = 700;

/**
 * `send(recipient, channel)` hands a message to another app, and only then calls `onHandedOver`.
 * Android never says that its share sheet was dismissed, so there the recipient of a shared message
 * is `unconfirmed` until the dispatcher says whether it was sent.
 */
export default function useHandSender(onHandedOver) {
  const handOff = useHandOff();
  const messageTo = useMessageFor();
  const [unconfirmed, setUnconfirmed] = useState(null);

  async function share(recipient) {
    if (!(await handOff.share(messageTo(recipient).text))) return;
    if (Platform.OS === 'android') setUnconfirmed(recipient);
    else await onHandedOver(recipient, SHARE.name);
  }

  async function open(recipient, { name, urlFor }) {
    if (!(await handOff.open(urlFor(recipient.phone, messageTo(recipient).text)))) return;
    await onHandedOver(recipient, name);
    await delay(DOUBLE_TAP_MS);
  }

  const { busy, run } = useAction((recipient, channel) =>
    channel === SHARE ? share(recipient) : open(recipient, channel),
  );

  return { busy, send: run, unconfirmed, clearUnconfirmed: () => setUnconfirmed(null) };
}
