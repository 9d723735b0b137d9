import { useTranslation } from 'react-i18next';
import PrivacyButton from '../../../components/account/PrivacyButton';
import {
  GlyphTile,
  GroupTitle,
  HStack,
  KerbCard,
  KerbText,
  ScrollPage,
  StateTag,
  VStack,
} from '../../../components/ui';
import { useCurrentUser } from '../../../context/CurrentUserContext';
import DeletionCard from './DeletionCard';
import PreferencesCard from './PreferencesCard';

/** Who is signed in, and their roles. */
function IdentityCard() {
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

/** The signed-in user's profile, language and mode, and their ways out. */
export default function AccountScreen() {
  const { t } = useTranslation();
  return (
    <ScrollPage title={t('common.tabs.account')}>
      <IdentityCard />
      <PreferencesCard />
      <GroupTitle>{t('account.yourData')}</GroupTitle>
      <DeletionCard />
      <PrivacyButton />
    </ScrollPage>
  );
}
