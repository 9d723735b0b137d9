import { useTranslation } from 'react-i18next';
import { BlankSlate, CardList, LiveContent, PageFrame } from '../../../components/ui';
import { useLegsAndAlerts } from '../../../context/LegsAndAlertsContext';
import AttentionEntry from './AttentionEntry';
import useAttention from './useAttention';

const renderEntry = ({ item }) => <AttentionEntry entry={item} />;

/** All of the attention list, for a morning that the board's first three do not cover. */
export default function AttentionListScreen() {
  const { t } = useTranslation();
  const board = useLegsAndAlerts();
  const entries = useAttention();
  const allClear = <BlankSlate icon="checkmark-circle" tone="good" title={t('board.allClear')} />;
  return (
    <PageFrame title={t('board.needsAttention')}>
      <LiveContent live={board}>
        {() => <CardList data={entries} renderItem={renderEntry} ListEmptyComponent={allClear} />}
      </LiveContent>
    </PageFrame>
  );
}
