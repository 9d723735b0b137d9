import { useTranslation } from 'react-i18next';
import WelcomeFrame from '../../../components/brand/WelcomeFrame';
import { NoticeBox } from '../../../components/ui';
import { useServices } from '../../../context/ServicesContext';
import MailRequestForm from './MailRequestForm';

/** Asks for a sign-in mail. */
export default function MagicLinkScreen({ navigation, route }) {
  const { t } = useTranslation();
  const { auth } = useServices();
  return (
    <WelcomeFrame
      title={t('account.magic.title')}
      text={t('account.magic.text')}
      onBack={() => navigation.goBack()}
    >
      <MailRequestForm
        defaultEmail={route.params.email}
        send={auth.requestMagicCode}
        onSent={(email) => navigation.navigate('MagicCode', { email })}
      />
      <NoticeBox text={t('account.magic.passwordGoes')} />
    </WelcomeFrame>
  );
}
