import { useTranslation } from 'react-i18next';
import { ActivityIndicator, ScrollView, StyleSheet } from 'react-native';
import { usePalette } from '../../context/LookContext';
import useFormat from '../../hooks/useFormat';
import { SPACE } from '../../theme/theme';
import BlankSlate from './BlankSlate';
import KerbButton from './KerbButton';

/** Says why content failed to load. It scrolls, as large text or a keyboard can crowd it. */
function LoadFailure({ error, onRetry }) {
  const { t } = useTranslation();
  const format = useFormat();
  const isUnreachable = error.reason === 'common.unreachable';
  return (
    <ScrollView keyboardShouldPersistTaps="handled" style={styles.failure}>
      <BlankSlate
        icon={isUnreachable ? 'cloud-offline-outline' : 'alert-circle-outline'}
        tone="bad"
        title={t('common.loadFailed')}
        text={format.error(error)}
      >
        <KerbButton fill="wash" label={t('common.retry')} onPress={onRetry} />
      </BlankSlate>
    </ScrollView>
  );
}

/** Shows a `useLive` result's loading or error state, else calls its child with the data. */
export default function LiveContent({ live, children }) {
  const { t } = useTranslation();
  const palette = usePalette();

  if (live.error) return <LoadFailure error={live.error} onRetry={live.retry} />;
  if (live.loading) {
    return (
      <ActivityIndicator
        aria-label={t('common.loading')}
        size="large"
        color={palette.accent}
        style={styles.spinner}
      />
    );
  }
  return children(live.data);
}

const styles = StyleSheet.create({
  spinner: { flexGrow: 1, padding: SPACE.xxl },
  failure: { flexGrow: 0 },
});
