import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useCurrentUser } from '../../context/CurrentUserContext';
import { DiscardSheet, GlyphButton, ScrollPage } from '../ui';

/**
 * The page of someone who is in no company yet. It leads to Account, and back to the Chooser,
 * after a question if it holds `unsaved` input.
 */
export default function EntryPage({ unsaved, children, ...page }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { setMode } = useCurrentUser();
  const [asking, setAsking] = useState(false);
  const goBack = () => (unsaved ? setAsking(true) : setMode(null));

  const accountButton = (
    <GlyphButton
      icon="person-circle-outline"
      label={t('common.tabs.account')}
      onPress={() => navigation.navigate('Account')}
    />
  );
  return (
    <ScrollPage actions={accountButton} onBack={goBack} {...page}>
      {children}
      {asking && <DiscardSheet onDiscard={() => setMode(null)} onClose={() => setAsking(false)} />}
    </ScrollPage>
  );
}
