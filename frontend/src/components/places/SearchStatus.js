import { SEARCH_FROM_LENGTH } from '@kerbtime/domain/company';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator } from 'react-native';
import { usePalette } from '../../context/LookContext';
import useFormat from '../../hooks/useFormat';
import { KerbButton, KerbText, NoticeBox } from '../ui';

/** What address search is doing, beneath whatever has been found. */
export default function SearchStatus({ query, search, isEmpty }) {
  const { t } = useTranslation();
  const format = useFormat();
  const palette = usePalette();

  if (search.searching) {
    return <ActivityIndicator aria-label={t('places.search.busy')} color={palette.accent} />;
  }
  if (search.error) {
    return (
      <NoticeBox tone="warn" title={format.error(search.error)} text={t('places.search.fallback')}>
        {search.retry && (
          <KerbButton fill="none" size="small" label={t('common.retry')} onPress={search.retry} />
        )}
      </NoticeBox>
    );
  }

  let remark = t(isEmpty ? 'places.search.nothing' : 'places.search.credit');
  if (query.trim().length < SEARCH_FROM_LENGTH) remark = t('places.errors.queryTooShort');
  return (
    <KerbText kind="detail" tone="quiet" centred aria-live="polite">
      {remark}
    </KerbText>
  );
}
