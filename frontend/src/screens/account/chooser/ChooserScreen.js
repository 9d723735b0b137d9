import { useTranslation } from 'react-i18next';
import WelcomeFrame from '../../../components/brand/WelcomeFrame';
import {
  Glyph,
  GlyphButton,
  GlyphTile,
  HStack,
  KerbCard,
  KerbText,
  NoticeBox,
  VStack,
} from '../../../components/ui';
import { useCurrentUser } from '../../../context/CurrentUserContext';
import { useSignIn } from '../../../context/SignInContext';

/** One of the Chooser's two ways to work. `next` says where it leads. */
function ModeCard({ icon, title, text, next, onPress }) {
  return (
    <KerbCard aria-label={title} accessibilityHint={text} onPress={onPress}>
      <HStack gap="m" align="flex-start">
        <GlyphTile icon={icon} size={52} />
        <VStack grow>
          <KerbText kind="title">{title}</KerbText>
          <KerbText kind="detail" tone="quiet">
            {text}
          </KerbText>
        </VStack>
      </HStack>
      <HStack>
        <KerbText kind="strong" tone="accent" grow>
          {next}
        </KerbText>
        <Glyph name="arrow-forward" tone="accent" />
      </HStack>
    </KerbCard>
  );
}

/** Asks whether to work as an operator or as a driver. */
export default function ChooserScreen({ navigation }) {
  const { t } = useTranslation();
  const { user, member, driver, roles, setMode } = useCurrentUser();
  const { passwordRemoved } = useSignIn();
  const operatorNext = member ? t('account.chooser.openBoard') : t('account.chooser.setUp');
  const driverNext = driver ? t('account.chooser.openRuns') : t('account.chooser.join');
  const onceKnown = (next) => (roles.loading ? t('account.chooser.continue') : next);

  const accountButton = (
    <GlyphButton
      icon="person"
      tone="onAction"
      label={t('common.tabs.account')}
      onPress={() => navigation.navigate('Account')}
    />
  );
  return (
    <WelcomeFrame title={t('account.chooser.title')} action={accountButton}>
      {passwordRemoved && <NoticeBox text={t('account.magic.passwordRemoved')} />}
      <ModeCard
        icon="map"
        title={t('account.mode.operator')}
        text={t('account.chooser.operator')}
        next={onceKnown(operatorNext)}
        onPress={() => setMode('operator')}
      />
      <ModeCard
        icon="bus"
        title={t('account.mode.driver')}
        text={t('account.chooser.driver')}
        next={onceKnown(driverNext)}
        onPress={() => setMode('driver')}
      />
      <KerbText kind="detail" tone="quiet" centred>
        {t('account.chooser.footnote', { email: user.email })}
      </KerbText>
    </WelcomeFrame>
  );
}
