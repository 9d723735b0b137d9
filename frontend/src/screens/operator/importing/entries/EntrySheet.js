import { dotted } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { KerbButton, KerbText, NoticeBox, ScrollSheet, VStack } from '../../../../components/ui';
import CorrectionSheet from './CorrectionSheet';
import useEntryTexts from './useEntryTexts';

/** What each button adds to the entry's answer. */
const DECISIONS = {
  same: { isSame: true, skip: false },
  other: { isSame: false, skip: false },
  stays: { isSame: true, skip: false },
  leaves: { isSame: false, skip: false },
  keep: { skip: true },
  cancel: { skip: false },
  leaveOut: { skip: true },
};

const leavesRun = (kind) => ['cancelled', 'rebooked'].includes(kind);

function decisionsFor({ kind, reason, known, doubt }) {
  if (doubt) {
    const answers = doubt === 'otherTour' ? ['stays', 'leaves'] : ['same', 'other'];
    return kind === 'question' ? [...answers, 'leaveOut'] : answers;
  }
  if (leavesRun(kind)) return ['keep'];
  if (kind === 'leftOut' || reason === 'marked') return [];
  if (kind === 'missing') return ['cancel'];
  if (kind === 'unchanged') return ['other'];
  return known ? ['other', 'leaveOut'] : ['leaveOut'];
}

const isCorrectable = ({ kind, reason, doubt }) =>
  !doubt && reason !== 'marked' && kind !== 'missing' && !leavesRun(kind);

/** An entry beside the row it was read from, with whatever can be decided or corrected. */
export default function EntrySheet({ entry, importing: { choices, chooseFor }, near, onClose }) {
  const { t } = useTranslation();
  const { summary, problems, reason } = useEntryTexts(entry);
  const { key, booking, values } = entry;
  const earlierAnswer = choices.answers[key];

  function saveAnswer(answer) {
    chooseFor('answers', key, answer);
    onClose();
  }
  const button = (name, answer) => (
    <KerbButton
      key={name}
      fill="wash"
      label={t(`imports.decisions.${name}`)}
      onPress={() => saveAnswer(answer)}
    />
  );

  const facts = (
    <>
      {Boolean(problems) && <NoticeBox tone="warn" text={problems} />}
      {reason && <NoticeBox tone="neutral" text={reason} />}
      <VStack>
        {booking && (
          <KerbText kind="detailStrong">
            {dotted(t('imports.row', { row: booking.row }), booking.sheet)}
          </KerbText>
        )}
        <KerbText kind="detail" tone="quiet" selectable numberOfLines={8}>
          {booking?.text ?? summary}
        </KerbText>
      </VStack>
    </>
  );
  const decisions = (
    <>
      {decisionsFor(entry).map((name) => button(name, { ...earlierAnswer, ...DECISIONS[name] }))}
      {earlierAnswer && button('undo', undefined)}
    </>
  );

  if (!isCorrectable(entry)) {
    return (
      <ScrollSheet title={t('imports.booking')} footer={decisions} onClose={onClose}>
        <KerbText kind="subtitle">{values.name}</KerbText>
        {facts}
      </ScrollSheet>
    );
  }
  return (
    <CorrectionSheet
      entry={entry}
      near={near}
      above={facts}
      below={decisions}
      onSave={(corrected) =>
        saveAnswer({
          ...earlierAnswer,
          skip: false,
          values: { ...earlierAnswer?.values, ...corrected },
        })
      }
      onClose={onClose}
    />
  );
}
