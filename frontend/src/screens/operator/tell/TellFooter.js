import { isDueByMail, recipientsIn } from '@kerbtime/domain/guests';
import { useNavigation } from '@react-navigation/native';
import { maxBy } from 'es-toolkit';
import { useTranslation } from 'react-i18next';
import { FailureNotice, HStack, KerbButton, KerbText, NoticeBox } from '../../../components/ui';
import useFormat from '../../../hooks/useFormat';
import useOnline from '../../../hooks/useOnline';

/** Says how many messages are not on record. Retry is offered only while online. */
function UnrecordedNotice({ marks }) {
  const { t } = useTranslation();
  const format = useFormat();
  const online = useOnline();
  const text = t('tell.notRecorded', { count: marks.unsaved.length });

  if (!online) return <NoticeBox tone="warn" text={text} />;
  return (
    <NoticeBox tone="bad" title={text} text={format.error(marks.error)}>
      <KerbButton size="small" tone="bad" label={t('common.retry')} onPress={marks.retry} />
    </NoticeBox>
  );
}

/**
 * The button that e-mails, which shows its own progress. Changes go first and at one tap, as those
 * people are relying on something that no longer holds.
 */
function MailButton({ recipients, mailer, onSendAll }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const online = useOnline();
  const due = recipients.filter(isDueByMail).length;
  const changes = recipientsIn(recipients, 'changed').filter(isDueByMail).length;
  // These show a colleague's sending too, and one from before the app was closed.
  const claimed = recipients.filter(({ mailState }) => mailState === 'sending').length;
  const isSending = mailer.busy || claimed > 0;

  function label() {
    if (isSending) return t('tell.sending', { left: due + claimed });
    if (changes > 0) return t('tell.sendChanges', { due: changes });
    return due > 0 ? t('tell.sendAll', { due }) : t('tell.noMailDue');
  }

  if (mailer.mustConfirm && due > 0) {
    return (
      <KerbButton
        label={t('account.confirm.title')}
        onPress={() => navigation.navigate('ConfirmAddress')}
      />
    );
  }
  return (
    <>
      {!isSending && <FailureNotice error={mailer.error} />}
      <KerbButton
        icon="mail"
        label={label()}
        busy={isSending}
        disabled={!isSending && (due === 0 || !online)}
        onPress={changes > 0 ? mailer.sendChanges : onSendAll}
      />
    </>
  );
}

/** Undo for the last message sent by hand, and the button that e-mails. */
export default function TellFooter({ recipients, marks, mailer, onSendAll }) {
  const { t } = useTranslation();
  const latest = maxBy(recipients, ({ toldAt }) => toldAt);

  return (
    <>
      {marks.error && <UnrecordedNotice marks={marks} />}
      {marks.canUndo(latest) && (
        <HStack spread>
          <KerbText kind="detail" tone="quiet">
            {t('tell.marked', { name: latest.name })}
          </KerbText>
          <KerbButton
            size="small"
            fill="wash"
            icon="arrow-undo"
            label={t('tell.undo')}
            onPress={() => marks.undo(latest)}
          />
        </HStack>
      )}
      <MailButton recipients={recipients} mailer={mailer} onSendAll={onSendAll} />
    </>
  );
}
