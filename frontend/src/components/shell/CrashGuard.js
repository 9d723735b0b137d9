import { ErrorBoundary } from 'react-error-boundary';
import { useTranslation } from 'react-i18next';
import { BlankSlate, KerbButton } from '../ui';
import BarePage from './BarePage';

function CrashPage({ resetErrorBoundary }) {
  const { t } = useTranslation();
  return (
    <BarePage>
      <BlankSlate
        icon="alert-circle-outline"
        tone="bad"
        title={t('common.crash.title')}
        text={t('common.crash.text')}
      >
        <KerbButton label={t('common.retry')} onPress={resetErrorBoundary} />
      </BlankSlate>
    </BarePage>
  );
}

/** Catches a failed render and offers a fresh start. Queues and drafts are on the phone already. */
export default function CrashGuard({ children }) {
  return <ErrorBoundary FallbackComponent={CrashPage}>{children}</ErrorBoundary>;
}
