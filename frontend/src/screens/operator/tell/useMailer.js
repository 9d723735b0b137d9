import { refusal } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { useCurrentUser } from '../../../context/CurrentUserContext';
import { useServices } from '../../../context/ServicesContext';
import { useToast } from '../../../context/ToastContext';
import useAction from '../../../hooks/useAction';

/**
 * Has the server e-mail everyone who is due a message about a day, those with a change, or one.
 * An owner `mustConfirm` their own address before it sends any.
 */
export default function useMailer(date) {
  const { t } = useTranslation();
  const { messages } = useServices();
  const { user, member } = useCurrentUser();
  const toast = useToast();

  const { busy, error, run } = useAction(async (whom) => {
    const { sent, unsent } = await messages.send({ date, ...whom });
    if (sent > 0) toast(t('tell.sent', { count: sent }));
    if (unsent > 0) throw refusal('tell.someUnsent', { sent, total: sent + unsent });
  });

  return {
    busy,
    error,
    mustConfirm: member.role === 'owner' && user.emailVerified === false,
    sendAll: () => run({}),
    sendChanges: () => run({ changesOnly: true }),
    sendOne: ({ key, attempt }) => run({ only: { key, attemptId: attempt?.id ?? null } }),
  };
}
