import { useTranslation } from 'react-i18next';
import ActionFooter from './ActionFooter';
import GuardedSheet from './GuardedSheet';

/** The sheet of a form, whose button runs a `useSubmit` result. It stays while that is under way. */
export default function FormSheet({ submit, label, ...sheet }) {
  const { t } = useTranslation();
  return (
    <GuardedSheet
      footer={<ActionFooter action={submit} label={label ?? t('common.save')} />}
      unsaved={submit.isDirty}
      busy={submit.busy}
      {...sheet}
    />
  );
}
