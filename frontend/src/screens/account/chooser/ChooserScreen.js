import { useTranslation } from 'react-i18next';
import WelcomeFrame from '../../../components/brand/WelcomeFrame';
import { GlyphButton, KerbText, NoticeBox } from '../../../components/ui';
import { useSignIn } from '../../../context/SignInContext';
import { useCurrentUser } from '../../../context/CurrentUserContext';
import ModeCard from './ModeCard';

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
