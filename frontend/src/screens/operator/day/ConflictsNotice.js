import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import ShortList from '../../../components/plans/ShortList';
import useRunText from '../../../components/runs/useRunText';
import { ConfirmSheet, KerbButton, NoticeBox } from '../../../components/ui';
import { useDraftStore } from '../../../context/DraftContext';

/** Says that these `drafts` conflict with what a colleague saved, and offers to discard them all. */
export default function ConflictsNotice({ drafts, disabled }) {
  const { t } = useTranslation();
  const runText = useRunText();
  const { draftOf } = useDraftStore();
  const [isAsking, setAsking] = useState(false);

  return (
    <NoticeBox tone="warn" text={t('day.overtaken', { total: drafts.length })}>
      <KerbButton
        fill="none"
        size="small"
        label={t('planner.discardChanges.action')}
        disabled={disabled}
        onPress={() => setAsking(true)}
      />
      {isAsking && (
        <ConfirmSheet
          title={t('planner.discardChanges.title')}
          text={t('day.theirsStay')}
          confirmLabel={t('common.leave.discard')}
          onConfirm={() => drafts.forEach(({ saved }) => draftOf(saved.id).discard())}
          onClose={() => setAsking(false)}
        >
          <ShortList tone="neutral" lines={drafts.map(({ saved }) => runText(saved))} />
        </ConfirmSheet>
      )}
    </NoticeBox>
  );
}
