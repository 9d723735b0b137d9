import { refusal } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { useServices } from '../../../context/ServicesContext';
import { useToast } from '../../../context/ToastContext';
import useAction from '../../../hooks/useAction';

/** Has the server e-mail everyone who is due a message about a day, or one recipient. */
export default function useMailer(date) {
  const { t } = useTranslation();
  const { messages } = useServices();
  const toast = useToast();

  const { busy, error, run } = useAction(async (only) => {
    const { sent, unsent } = await messages.send({ date, only });
    if (sent > 0) toast(t('tell.sent', { count: sent }));
    if (unsent > 0) throw refusal('tell.someUnsent', { sent, total: sent + unsent });
  });

  return {
    busy,
    error,
    sendAll: () => run(null),
    sendOne: ({ key, attempt }) => run({ key, attemptId: attempt?.id ?? null }),
  };
}
