import { useTranslation } from 'react-i18next';
import { HStack, KerbButton, NoticeBox, QuickButton, ScrollSheet } from '../../../components/ui';
import MessagePreview from './MessagePreview';
import { PHONE_CHANNELS, SHARE } from './useHandSender';
import useRecipientTexts from './useRecipientTexts';

/** One recipient's message, with each way to send it. */
export default function MessageSheet({ recipient, marks, byHand, mailer, onClose }) {
  const { name, phone, isMailable, mailState } = recipient;
  const { t } = useTranslation();
  const { status } = useRecipientTexts(recipient);

  async function sendBy(channel) {
    await byHand.send(recipient, channel);
    onClose();
  }

  const thenClose = (action) => () => {
    action(recipient);
    onClose();
  };

  const footer = (
    <HStack wrap>
      {[...(phone ? PHONE_CHANNELS : []), SHARE].map((channel) => (
        <QuickButton
          key={channel.name}
          icon={channel.icon}
          label={t(`tell.channel.${channel.name}`)}
          disabled={byHand.busy}
          onPress={() => sendBy(channel)}
        />
      ))}
      {isMailable && (
        <QuickButton
          icon="mail"
          label={t('tell.channel.email')}
          disabled={mailer.mustConfirm || mailer.busy || mailState === 'sending'}
          onPress={thenClose(mailer.sendOne)}
        />
      )}
    </HStack>
  );

  return (
    <ScrollSheet title={name} footer={footer} onClose={onClose}>
      {status && (
        <NoticeBox
          tone={status.tone}
          title={status.text}
          text={mailState && t(`tell.advice.${mailState}`)}
        />
      )}
      {marks.canUndo(recipient) && (
        <KerbButton
          size="small"
          fill="wash"
          icon="arrow-undo"
          label={t('tell.undo')}
          onPress={thenClose(marks.undo)}
        />
      )}
      <MessagePreview recipient={recipient} />
    </ScrollSheet>
  );
}
