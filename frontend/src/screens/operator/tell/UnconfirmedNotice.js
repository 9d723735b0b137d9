import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { KerbButton, NoticeBox } from '../../../components/ui';
import { useCurrentUser } from '../../../context/CurrentUserContext';

/** Leads an owner to confirm their address, without which their company cannot send e-mails. */
export default function UnconfirmedNotice() {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { user, member } = useCurrentUser();
  if (member.role !== 'owner' || user.emailVerified !== false) return null;

  return (
    <NoticeBox tone="warn" text={t('tell.confirmFirst')}>
      <KerbButton
        size="small"
        label={t('account.confirm.title')}
        onPress={() => navigation.navigate('ConfirmAddress')}
      />
    </NoticeBox>
  );
}
