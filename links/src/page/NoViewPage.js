import BlankSlate from '@kerbtime/frontend/src/components/ui/BlankSlate';
import KerbButton from '@kerbtime/frontend/src/components/ui/KerbButton';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import usePageLanguage from '../words/usePageLanguage';
import LoadingSpinner from './LoadingSpinner';

/** Says, in the browser's language, that the link is 'invalid' or the connection 'lost'. */
function LinkProblem({ connection }) {
  const { t } = useTranslation();
  const { ready } = usePageLanguage(navigator.languages);
  if (!ready) return null;

  if (connection === 'invalid') {
    return (
      <BlankSlate
        icon="unlink"
        tone="neutral"
        title={t('page.invalid')}
        text={t('page.invalidText')}
      />
    );
  }
  return (
    <BlankSlate
      icon="cloud-offline"
      tone="warn"
      title={t('page.unreachable')}
      text={t('page.unreachableText')}
    >
      <KerbButton fill="wash" label={t('common.retry')} onPress={() => window.location.reload()} />
    </BlankSlate>
  );
}

/** Shows the page while there is no view to show. For `connection` see openLink. */
export default function NoViewPage({ connection }) {
  return (
    <View role="main" style={styles.page}>
      {connection === 'connecting' ? <LoadingSpinner /> : <LinkProblem connection={connection} />}
    </View>
  );
}

const styles = StyleSheet.create({
  page: { flex: 1, justifyContent: 'center', alignSelf: 'center', width: '100%', maxWidth: 420 },
});
