import { useTranslation } from 'react-i18next';
import { KerbButton, NoticeBox } from '../../../components/ui';
import useFormat from '../../../hooks/useFormat';
import useOnline from '../../../hooks/useOnline';

/** Says how many told guests are not on record. Retry is offered only while online. */
export default function UnrecordedNotice({ count, error, onRetry }) {
  const { t } = useTranslation();
  const format = useFormat();
  const online = useOnline();
  const text = t('tell.notRecorded', { count });

  if (!online) return <NoticeBox tone="warn" text={text} />;
  return (
    <>
      <NoticeBox tone="bad" title={text} text={format.error(error)} />
      <KerbButton label={t('common.retry')} onPress={onRetry} />
    </>
  );
}
