import { MAGIC_CODE_MINUTES } from '@kerbtime/domain/company';
import { useTranslation } from 'react-i18next';
import { BoundInput } from '../ui';

/** A form's `code` field, for the code of a sign-in mail. */
export default function MailCodeInput(props) {
  const { t } = useTranslation();
  return (
    <BoundInput
      name="code"
      label={t('account.magic.code')}
      hint={t('account.magic.codeHint', { minutes: MAGIC_CODE_MINUTES })}
      mono
      inputMode="numeric"
      autoComplete="one-time-code"
      {...props}
    />
  );
}
