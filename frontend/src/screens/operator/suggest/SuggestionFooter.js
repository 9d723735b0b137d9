import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { HStack, KerbButton } from '../../../components/ui';

/** Discard, Adjust and Accept. */
export default function SuggestionFooter({ canAccept, onAdjust, onAccept }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  return (
    <HStack wrap>
      <KerbButton fill="none" label={t('suggest.discard')} onPress={() => navigation.goBack()} />
      <KerbButton grow fill="wash" label={t('suggest.adjust.action')} onPress={onAdjust} />
      <KerbButton grow label={t('suggest.accept')} disabled={!canAccept} onPress={onAccept} />
    </HStack>
  );
}
