import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { GroupTitle, KerbButton, NoticeBox } from '../../../components/ui';
import useOnline from '../../../hooks/useOnline';
import AttentionEntry from './AttentionEntry';
import OutageNotice from './OutageNotice';
import useAttention from './useAttention';

const SHOWN = 3;

/** The first entries of the attention list. With `showsAllClear`, an empty list says so. */
export default function AttentionSummary({ showsAllClear }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const online = useOnline();
  const entries = useAttention();
  const total = entries.length;

  return (
    <>
      <OutageNotice entries={entries} />
      {total === 0 && showsAllClear && online && (
        <NoticeBox tone="good" text={t('board.allClear')} />
      )}
      {total > 0 && <GroupTitle>{t('board.needsAttention')}</GroupTitle>}
      {entries.slice(0, SHOWN).map((entry) => (
        <AttentionEntry key={entry.id} entry={entry} />
      ))}
      {total > SHOWN && (
        <KerbButton
          fill="wash"
          size="small"
          label={t('board.showAll', { total })}
          onPress={() => navigation.navigate('Attention')}
        />
      )}
    </>
  );
}
