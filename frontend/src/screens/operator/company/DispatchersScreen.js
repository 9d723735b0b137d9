import { useTranslation } from 'react-i18next';
import {
  GroupTitle,
  KerbButton,
  KerbText,
  LiveContent,
  RowGroup,
  ScrollPage,
} from '../../../components/ui';
import { useServices } from '../../../context/ServicesContext';
import { useCurrentUser } from '../../../context/CurrentUserContext';
import useLive from '../../../hooks/useLive';
import { allLive } from '../../../utils/allLive';
import InvitedRow from './InvitedRow';
import OperatorRow from './OperatorRow';

const isOwner = (person) => person.role === 'owner';

const ownerFirst = (people) =>
  [...people].sort((a, b) => isOwner(b) - isOwner(a) || a.email.localeCompare(b.email));

/** Who works in the office, and who has been invited to. Only the owner can change either. */
export default function DispatchersScreen({ navigation }) {
  const { t } = useTranslation();
  const { watchList } = useServices().company;
  const { member } = useCurrentUser();
  const live = allLive({
    members: useLive(watchList, 'operatorMembers', member.companyId),
    invitations: useLive(watchList, 'invites', member.companyId),
  });
  const canManage = isOwner(member);
  const footer = canManage && (
    <KerbButton
      icon="add"
      label={t('team.invite.title')}
      onPress={() => navigation.navigate('InviteDispatcher')}
    />
  );

  return (
    <ScrollPage title={t('team.dispatchers.title')} footer={footer}>
      <LiveContent live={live}>
        {({ members, invitations }) => (
          <>
            <KerbText tone="quiet">{t('team.dispatchers.text')}</KerbText>
            <RowGroup>
              {ownerFirst(members).map((each) => (
                <OperatorRow key={each.id} member={each} canRemove={canManage && !isOwner(each)} />
              ))}
            </RowGroup>
            {invitations.length > 0 && (
              <>
                <GroupTitle>{t('team.dispatchers.invited')}</GroupTitle>
                <RowGroup>
                  {invitations.map((each) => (
                    <InvitedRow key={each.id} invitation={each} canManage={canManage} />
                  ))}
                </RowGroup>
              </>
            )}
          </>
        )}
      </LiveContent>
    </ScrollPage>
  );
}
