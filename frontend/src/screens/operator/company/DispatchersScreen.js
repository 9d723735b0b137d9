import { invitationExpiry, invitationIsOpen } from '@kerbtime/domain/company';
import { compareNames, dayInZone, MINUTE_MS } from '@kerbtime/domain/shared';
import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import {
  ConfirmSheet,
  GlyphButton,
  GroupTitle,
  HStack,
  KerbButton,
  KerbText,
  LiveContent,
  NoticeBox,
  OptionSheet,
  RowGroup,
  ScrollPage,
  VStack,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useCurrentUser } from '../../../context/CurrentUserContext';
import { useServices } from '../../../context/ServicesContext';
import useFormat from '../../../hooks/useFormat';
import useLive from '../../../hooks/useLive';
import useNow from '../../../hooks/useNow';
import { SPACE } from '../../../theme/theme';
import { allLive } from '../../../utils/allLive';

const isOwner = (person) => person.role === 'owner';

/** Someone known by their e-mail address. Children are the buttons at the row's end. */
function AddressRow({ email, detail, tone = 'quiet', children }) {
  return (
    <HStack gap="xs" style={styles.row}>
      <VStack grow accessible>
        <KerbText kind="strong">{email}</KerbText>
        <KerbText kind="detail" tone={tone}>
          {detail}
        </KerbText>
      </VStack>
      {children}
    </HStack>
  );
}

/** The owner or a dispatcher. An owner `canManage` a dispatcher: remove them, or make them owner. */
function OperatorRow({ member, canManage }) {
  const { t } = useTranslation();
  const { team } = useServices();
  const linkCount = useCompany().agencies.filter((agency) => !agency.revoked).length;
  const [question, setQuestion] = useState(null);
  const { email } = member;
  return (
    <AddressRow email={email} detail={t(`account.role.${member.role}`)}>
      {canManage && (
        <GlyphButton
          icon="ellipsis-horizontal"
          label={t('agencies.more', { name: email })}
          onPress={() => setQuestion('menu')}
        />
      )}
      {question === 'menu' && (
        <OptionSheet
          title={email}
          options={[
            { value: 'handOver', icon: 'key-outline', label: t('team.dispatchers.handOver') },
            {
              value: 'remove',
              icon: 'person-remove-outline',
              tone: 'bad',
              label: t('team.dispatchers.remove'),
            },
          ]}
          onPick={setQuestion}
          onClose={() => setQuestion(null)}
        />
      )}
      {question === 'handOver' && (
        <ConfirmSheet
          title={t('team.dispatchers.handOverTitle')}
          text={t('team.dispatchers.handOverText', { email })}
          confirmLabel={t('team.dispatchers.handOver')}
          hasLanded={() => isOwner(member)}
          onConfirm={() => team.handOverCompany(member.id)}
          onClose={() => setQuestion(null)}
        />
      )}
      {question === 'remove' && (
        <ConfirmSheet
          title={t('team.dispatchers.removeTitle')}
          text={t('team.dispatchers.removeText', { email })}
          confirmLabel={t('team.dispatchers.remove')}
          onConfirm={() => team.removeDispatcher(member.id)}
          onClose={() => setQuestion(null)}
        >
          <NoticeBox text={t('team.code.willChange')} />
          {linkCount > 0 && (
            <NoticeBox tone="warn" text={t('team.dispatchers.linksChange', { count: linkCount })} />
          )}
        </ConfirmSheet>
      )}
    </AddressRow>
  );
}

/** An invitation that has not been taken up. */
function InvitedRow({ invitation, canManage }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const format = useFormat();
  const { team } = useServices();
  const { company, now } = useCompany();
  const [asking, setAsking] = useState(false);
  const isOpen = invitationIsOpen(invitation, useNow(MINUTE_MS, now));
  const day = format.day(dayInZone(invitationExpiry(invitation), company));
  const { email } = invitation;

  return (
    <AddressRow
      email={email}
      detail={isOpen ? t('team.invite.expires', { day }) : t('team.invite.expired')}
      tone={isOpen ? 'quiet' : 'warn'}
    >
      {canManage && (
        <>
          <GlyphButton
            icon="refresh"
            label={t('team.invite.again', { email })}
            onPress={() => navigation.navigate('InviteDispatcher', { email })}
          />
          <GlyphButton
            icon="trash-outline"
            tone="bad"
            label={t('team.invite.withdrawOne', { email })}
            onPress={() => setAsking(true)}
          />
        </>
      )}
      {asking && (
        <ConfirmSheet
          title={t('team.invite.withdrawTitle')}
          text={t('team.invite.withdrawText', { email })}
          confirmLabel={t('team.invite.withdraw')}
          onConfirm={() => team.withdrawInvitation(email)}
          onClose={() => setAsking(false)}
        />
      )}
    </AddressRow>
  );
}

const ownerFirst = (people) =>
  [...people].sort((a, b) => isOwner(b) - isOwner(a) || compareNames(a.email, b.email));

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
                <OperatorRow key={each.id} member={each} canManage={canManage && !isOwner(each)} />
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

const styles = StyleSheet.create({
  row: { paddingStart: SPACE.l, paddingEnd: SPACE.s, paddingVertical: SPACE.m },
});
