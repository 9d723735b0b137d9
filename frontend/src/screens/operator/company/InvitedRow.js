import { invitationExpiry, invitationIsOpen } from '@kerbtime/domain/company';
import { dayInZone, MINUTE_MS } from '@kerbtime/domain/shared';
import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ConfirmSheet, GlyphButton } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import useFormat from '../../../hooks/useFormat';
import useNow from '../../../hooks/useNow';
import AddressRow from './AddressRow';

/** An invitation that has not been taken up. */
export default function InvitedRow({ invitation, canManage }) {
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
