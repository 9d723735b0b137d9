import { isDueByMail, RECIPIENT_KINDS } from '@kerbtime/domain/guests';
import { groupedBy } from '@kerbtime/domain/shared';
import { partition } from 'es-toolkit';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ChipStrip, KerbButton, KerbText, ScrollSheet } from '../../../components/ui';
import MessagePreview from './MessagePreview';

/** Says who is about to be e-mailed, with a sample for each kind of recipient. Children lead. */
export default function SendAllSheet({ recipients, onSend, onClose, children }) {
  const { t } = useTranslation();
  const [chosenKind, setChosenKind] = useState(null);
  const [due, others] = partition(recipients, isDueByMail);
  const byHand = others.filter(({ state }) => state !== 'told').length;
  const byKind = groupedBy(due, ({ kind }) => kind);
  const kinds = RECIPIENT_KINDS.filter((name) => byKind.has(name));
  const kind = kinds.includes(chosenKind) ? chosenKind : kinds[0];

  function send() {
    onSend();
    onClose();
  }

  return (
    <ScrollSheet
      title={t('tell.review')}
      onClose={onClose}
      footer={
        <KerbButton
          icon="send"
          label={t('tell.sendMails', { count: due.length })}
          disabled={due.length === 0}
          onPress={send}
        />
      }
    >
      {children}
      <ChipStrip
        options={kinds.map((value) => ({
          value,
          label: `${t(`tell.kind.${value}`)} ${byKind.get(value).length}`,
        }))}
        value={kind}
        onChange={setChosenKind}
      />
      {kind && <MessagePreview recipient={byKind.get(kind)[0]} />}
      {byHand > 0 && (
        <KerbText kind="detail" tone="quiet">
          {t('tell.leftByHand', { count: byHand })}
        </KerbText>
      )}
    </ScrollSheet>
  );
}
