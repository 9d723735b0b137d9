import { baseLanguage, dotted, LANGUAGE_LABELS } from '@kerbtime/domain/shared';
import { KerbCard, KerbText, ThinRule } from '../../../components/ui';
import useMessageFor from './useMessageFor';

/** A recipient's message, as it will be sent. */
export default function MessagePreview({ recipient }) {
  const { subject, text } = useMessageFor()(recipient);
  const { name, email, phone, lang } = recipient;
  return (
    <KerbCard>
      <KerbText kind="detail" tone="quiet">
        {dotted(name, email, phone, LANGUAGE_LABELS[baseLanguage(lang)])}
      </KerbText>
      <ThinRule />
      {recipient.isMailable && <KerbText kind="strong">{subject}</KerbText>}
      <KerbText selectable kind="detail">
        {text}
      </KerbText>
    </KerbCard>
  );
}
