import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useCurrentUser } from '../../context/CurrentUserContext';
import { ActionFooter, DiscardSheet, GlyphButton, ScrollPage } from '../ui';
import useAskToWait from '../ui/useAskToWait';
import EndedRoleNotice from './EndedRoleNotice';

/**
 * The form of someone who is in no company, whose button runs a `useSubmit` result. It leads to
 * Account, and back to the Chooser, after a question if it holds unsaved input.
 */
export default function EntryPage({ title, submit, label, children }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { setMode } = useCurrentUser();
  const [asking, setAsking] = useState(false);
  const askToWait = useAskToWait();

  function goBack() {
    if (submit.busy) askToWait();
    else if (submit.isDirty) setAsking(true);
    else setMode(null);
  }

  const accountButton = (
    <GlyphButton
      icon="person-circle-outline"
      label={t('common.tabs.account')}
      onPress={() => navigation.navigate('Account')}
    />
  );
  return (
    <ScrollPage
      title={title}
      actions={accountButton}
      footer={<ActionFooter action={submit} label={label} />}
      onBack={goBack}
    >
      <EndedRoleNotice />
      {children}
      {asking && <DiscardSheet onDiscard={() => setMode(null)} onClose={() => setAsking(false)} />}
    </ScrollPage>
  );
}
