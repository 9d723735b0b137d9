import { DELETION_WORD, deletionSchema } from '@kerbtime/domain/company';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ConfirmSheet, InputField, KerbCard, LinkRow, NoticeBox } from '../../../components/ui';
import { useCurrentUser } from '../../../context/CurrentUserContext';
import { useDriverLegs } from '../../../context/DriverLegsContext';
import { useServices } from '../../../context/ServicesContext';
import { useToast } from '../../../context/ToastContext';

/** A ConfirmSheet that calls `onDelete({ confirmation })`, and only once the word is typed. */
function DeletionSheet({ onDelete, children, ...sheet }) {
  const { t } = useTranslation();
  const [confirmation, setConfirmation] = useState('');
  const parsed = deletionSchema.safeParse({ confirmation });
  // With large text the field can be scrolled out of sight, so the button says what it waits for.
  const typeFirst = t('account.deletion.typeFirst', { word: DELETION_WORD });
  return (
    <ConfirmSheet
      confirmLabel={parsed.success ? t('account.deletion.confirm') : typeFirst}
      disabled={!parsed.success}
      onConfirm={() => onDelete(parsed.data)}
      {...sheet}
    >
      {children}
      <InputField
        mono
        label={t('account.deletion.typeWord', { word: DELETION_WORD })}
        value={confirmation}
        onChangeText={setConfirmation}
        autoCapitalize="characters"
        autoCorrect={false}
      />
    </ConfirmSheet>
  );
}

/** Deletes the user's driver data. An operator keeps their account, and is told so. */
function DeleteDriverSheet({ onClose }) {
  const { t } = useTranslation();
  const { auth } = useServices();
  const { member, setMode, leave } = useCurrentUser();
  const toast = useToast();

  function carryOnAsOperator() {
    setMode('operator');
    toast(t('account.deleteDriver.doneAndKept'));
  }

  async function deleteDriver(input) {
    const { accountKept } = await auth.deleteDriver(input);
    if (accountKept) carryOnAsOperator();
    else await leave('driverDeleted');
  }

  return (
    <DeletionSheet
      title={t('account.deleteDriver.question')}
      text={t('account.deleteDriver.text')}
      onDelete={deleteDriver}
      onClose={onClose}
    >
      {member ? (
        <NoticeBox text={t('account.deleteDriver.keepsAccount')} />
      ) : (
        <NoticeBox tone="warn" text={t('account.deleteDriver.losesAccount')} />
      )}
    </DeletionSheet>
  );
}

/** Deletes the whole account, and with an owner's their company. */
function DeleteAccountSheet({ onClose }) {
  const { t } = useTranslation();
  const { auth } = useServices();
  const { member, driver, leave } = useCurrentUser();
  const isOwner = member?.role === 'owner';

  async function deleteAccount(input) {
    await auth.deleteAccount({ ...input, withCompany: isOwner });
    await leave('accountDeleted');
  }

  return (
    <DeletionSheet
      title={t(isOwner ? 'account.deleteAccount.ownerQuestion' : 'account.deleteAccount.question')}
      text={t('account.deleteAccount.text')}
      onDelete={deleteAccount}
      onClose={onClose}
    >
      {isOwner && <NoticeBox tone="bad" text={t('account.deleteAccount.owner')} />}
      {member && !isOwner && <NoticeBox text={t('account.deleteAccount.dispatcher')} />}
      {driver && <NoticeBox tone="warn" text={t('account.deleteAccount.driver')} />}
    </DeletionSheet>
  );
}

/** Deletes an owner's company, and leaves them their account. */
function DeleteCompanySheet({ onClose }) {
  const { t } = useTranslation();
  const { team } = useServices();
  return (
    <DeletionSheet
      title={t('account.deleteCompany.question')}
      text={t('account.deleteCompany.text')}
      onDelete={team.deleteCompany}
      onClose={onClose}
    >
      <NoticeBox text={t('account.deleteCompany.handOver')} />
    </DeletionSheet>
  );
}

/** Ends the user's `role` of 'driver' or 'dispatcher', and leaves them their account. */
function LeaveSheet({ role, onClose }) {
  const { t } = useTranslation();
  const { team } = useServices();
  const { waiting } = useDriverLegs();
  const isDriver = role === 'driver';
  return (
    <ConfirmSheet
      title={t('account.leave.question')}
      text={t(`account.leave.${role}Text`)}
      confirmLabel={t('account.leave.confirm')}
      onConfirm={isDriver ? team.leaveAsDriver : team.leaveAsDispatcher}
      onClose={onClose}
    >
      {isDriver && waiting > 0 && (
        <NoticeBox tone="warn" text={t('account.signOut.taps', { count: waiting })} />
      )}
    </ConfirmSheet>
  );
}

/** The row that ends a `role`. It goes with that role, and so does its sheet. */
function EndRoleRow({ role }) {
  const { t } = useTranslation();
  const [isOpen, setOpen] = useState(false);
  const isOwner = role === 'owner';
  const Sheet = isOwner ? DeleteCompanySheet : LeaveSheet;
  return (
    <>
      <LinkRow
        icon={isOwner ? 'business-outline' : 'exit-outline'}
        tone="bad"
        title={t(isOwner ? 'account.deleteCompany.title' : `account.leave.${role}`)}
        detail={t('account.leave.keepsAccount')}
        onPress={() => setOpen(true)}
      />
      {isOpen && <Sheet role={role} onClose={() => setOpen(false)} />}
    </>
  );
}

/** The rows of Account that cannot be undone. */
export default function DeletionCard() {
  const { t } = useTranslation();
  const { member, driver } = useCurrentUser();
  const [sheet, setSheet] = useState(null);
  const closeSheet = () => setSheet(null);
  const wasInterrupted = driver?.deleting && !sheet;

  return (
    <KerbCard flush tone={wasInterrupted ? 'bad' : undefined}>
      {member && <EndRoleRow key={member.role} role={member.role} />}
      {driver && <EndRoleRow role="driver" />}
      {driver && (
        <LinkRow
          icon="location-outline"
          tone="bad"
          title={t('account.deleteDriver.title')}
          detail={wasInterrupted && t('account.deleteDriver.interrupted')}
          onPress={() => setSheet('driver')}
        />
      )}
      <LinkRow
        icon="trash-outline"
        tone="bad"
        title={t('account.deleteAccount.title')}
        onPress={() => setSheet('account')}
      />
      {sheet === 'driver' && <DeleteDriverSheet onClose={closeSheet} />}
      {sheet === 'account' && <DeleteAccountSheet onClose={closeSheet} />}
    </KerbCard>
  );
}
