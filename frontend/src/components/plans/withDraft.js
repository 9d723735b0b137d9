import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import useDraft from '../../hooks/useDraft';
import { LiveContent, PageFrame } from '../ui';

/** Gives a screen the `draft` of its route's run, and shows a loading page until there is one. */
export default function withDraft(Screen) {
  const DraftScreen = memo(Screen);
  return function DraftRoute(props) {
    const { t } = useTranslation();
    const draft = useDraft(props.route.params.runId);
    if (draft.plan) return <DraftScreen draft={draft} {...props} />;
    return (
      <PageFrame title={t('planner.title')}>
        <LiveContent live={draft} />
      </PageFrame>
    );
  };
}
