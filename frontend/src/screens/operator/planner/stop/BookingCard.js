import { dotted } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import GuestStatusTag from '../../../../components/runs/GuestStatusTag';
import { Glyph, HStack, KerbCard, KerbText, VStack } from '../../../../components/ui';
import { useCompany } from '../../../../context/CompanyContext';

/** One guest and their party. */
export default function BookingCard({ guest, onPress }) {
  const { t } = useTranslation();
  const agency = useCompany().agencies.find(({ id }) => id === guest.agencyId);
  const people = t('common.people', { count: guest.partySize });

  return (
    <KerbCard onPress={onPress}>
      <HStack>
        <VStack grow gap="xs">
          <KerbText kind="strong">{guest.name}</KerbText>
          <KerbText kind="detail" tone="quiet">
            {dotted(people, agency?.name, guest.reference, guest.phone, guest.note)}
          </KerbText>
          {(guest.cancelled || guest.status !== 'pending') && (
            <HStack>
              <GuestStatusTag guest={guest} />
            </HStack>
          )}
        </VStack>
        {onPress && <Glyph name="chevron-forward" tone="quiet" size={18} />}
      </HStack>
    </KerbCard>
  );
}
