import { useTranslation } from 'react-i18next';
import { GlyphTile, HStack, KerbCard, KerbText, StateTag, VStack } from '../../../components/ui';
import { useCurrentUser } from '../../../context/CurrentUserContext';

/** Who is signed in, and their roles. */
export default function IdentityCard() {
  const { t } = useTranslation();
  const { user, member, driver } = useCurrentUser();
  const roles = [member?.role, driver && 'driver'].filter(Boolean);
  return (
    <KerbCard>
      <HStack gap="m">
        <GlyphTile icon="person" size={52} />
        <VStack grow>
          <KerbText kind="subtitle">{driver?.name ?? t('account.signedInAs')}</KerbText>
          <KerbText tone="quiet">{user.email}</KerbText>
        </VStack>
      </HStack>
      {roles.length > 0 && (
        <HStack wrap>
          {roles.map((role) => (
            <StateTag key={role} tone="info" label={t(`account.role.${role}`)} />
          ))}
        </HStack>
      )}
    </KerbCard>
  );
}
