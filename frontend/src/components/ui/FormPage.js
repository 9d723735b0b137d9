import { useTranslation } from 'react-i18next';
import useLeaveWhen from '../../hooks/useLeaveWhen';
import ActionFooter from './ActionFooter';
import LeaveGuard from './LeaveGuard';
import ScrollPage from './ScrollPage';

/**
 * The page of a form, whose button runs a `useSubmit` result. It stays while that is under way or
 * has failed, and goes back once it has succeeded, or the page `isOver` for another reason.
 */
export default function FormPage({ submit, label, unsaved, isOver, children, ...page }) {
  const { t } = useTranslation();
  const isFinished = submit.done || isOver;
  useLeaveWhen(isFinished);
  return (
    <ScrollPage
      footer={<ActionFooter action={submit} label={label ?? t('common.save')} />}
      {...page}
    >
      {children}
      <LeaveGuard when={(unsaved || submit.isDirty) && !isFinished} busy={submit.busy} />
    </ScrollPage>
  );
}
