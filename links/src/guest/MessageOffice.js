import FilterChip from '@kerbtime/frontend/src/components/ui/FilterChip';
import HStack from '@kerbtime/frontend/src/components/ui/HStack';
import KerbButton from '@kerbtime/frontend/src/components/ui/KerbButton';
import KerbCard from '@kerbtime/frontend/src/components/ui/KerbCard';
import KerbText from '@kerbtime/frontend/src/components/ui/KerbText';
import { smsUrl, whatsAppUrl } from '@kerbtime/frontend/src/utils/contactUrls';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

const REASONS = ['late', 'otherDoor', 'notComing'];

const IS_APPLE = /iPhone|iPad|Macintosh/.test(navigator.userAgent);

/** Opens WhatsApp or SMS on one of the ready `texts` to the office. The page itself sends nothing. */
export default function MessageOffice({ phone, texts }) {
  const { t } = useTranslation();
  const [reason, setReason] = useState(null);

  const link = (label, href) => (
    <KerbButton grow role="link" href={href} hrefAttrs={{ rel: 'noreferrer' }} label={label} />
  );

  return (
    <KerbCard>
      <KerbText kind="subtitle">{t('guest.messageOffice')}</KerbText>
      <HStack wrap>
        {REASONS.map((each) => (
          <FilterChip
            key={each}
            label={t(`guest.${each}`)}
            selected={each === reason}
            onPress={() => setReason(each)}
          />
        ))}
      </HStack>
      {reason && (
        <HStack wrap>
          {link('WhatsApp', whatsAppUrl(phone, texts[reason]))}
          {link('SMS', smsUrl(phone, texts[reason], IS_APPLE))}
        </HStack>
      )}
    </KerbCard>
  );
}
