import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import {
  BlankSlate,
  CardList,
  GroupTitle,
  LinkRow,
  LiveContent,
  PageFrame,
  RowGroup,
} from '../../../../components/ui';
import { useCompany } from '../../../../context/CompanyContext';
import { useLegsAndAlerts } from '../../../../context/LegsAndAlertsContext';
import useFormat from '../../../../hooks/useFormat';
import AttentionEntry from './AttentionEntry';
import useAttention from './useAttention';

/** Leads to the list of each other day that has entries. */
function OtherDays({ days }) {
  const { t } = useTranslation();
  const format = useFormat();
  const navigation = useNavigation();
  const { today } = useCompany();
  if (days.length === 0) return null;
  return (
    <>
      <GroupTitle>{t('board.otherDays')}</GroupTitle>
      <RowGroup>
        {days.map(({ date, count }) => (
          <LinkRow
            key={date}
            icon="calendar"
            title={format.dayFrom(today, date)}
            detail={t('board.toSettle', { total: count })}
            onPress={() => navigation.setParams({ date })}
          />
        ))}
      </RowGroup>
    </>
  );
}

const renderEntry = ({ item }) => <AttentionEntry entry={item} />;

/** All that needs a dispatcher on a day, worst first, each with the buttons that settle it. */
export default function AttentionListScreen({ route }) {
  const { date } = route.params;
  const { t } = useTranslation();
  const format = useFormat();
  const { today } = useCompany();
  const board = useLegsAndAlerts();
  const { entries, otherDays } = useAttention(date);
  const allClear = <BlankSlate icon="checkmark-circle" tone="good" title={t('board.allClear')} />;
  return (
    <PageFrame title={t('board.needsAttention')} subtitle={format.dayFrom(today, date)}>
      <LiveContent live={board}>
        {() => (
          <CardList
            data={entries}
            renderItem={renderEntry}
            ListEmptyComponent={allClear}
            ListFooterComponent={<OtherDays days={otherDays} />}
          />
        )}
      </LiveContent>
    </PageFrame>
  );
}
