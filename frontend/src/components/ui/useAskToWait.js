import { useTranslation } from 'react-i18next';
import { useToast } from '../../context/ToastContext';

/** Gives the answer to a Back or Close that comes while an action is under way. */
export default function useAskToWait() {
  const { t } = useTranslation();
  const toast = useToast();
  return () => toast(t('common.stillWorking'));
}
