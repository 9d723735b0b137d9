import { DELETION_WORD, deletionSchema } from '@kerbtime/domain/company';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ConfirmSheet, InputField, KerbCard, LinkRow, NoticeBox } from '../../../components/ui';
import { useCurrentUser } from '../../../context/CurrentUserContext';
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

  async function carryOnAsOperator() {
    await setMode('operator');
    toast(t('account.deleteDriver.doneAndKept'));
  }

  async function deleteDriver(input) {
    const { accountKept } = await auth.deleteDriver(input);
    if (accountKept) await carryOnAsOperator();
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

/** The rows of Account that cannot be undone. */
export default function DeletionCard() {
  const { t } = useTranslation();
  const { driver } = useCurrentUser();
  const [sheet, setSheet] = useState(null);
  const closeSheet = () => setSheet(null);
  const wasInterrupted = driver?.deleting && !sheet;

  return (
    <KerbCard flush tone={wasInterrupted ? 'bad' : undefined}>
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
