import { MONTH_TABLES, monthCsv, monthLines, reportFileName } from '@kerbtime/domain/board';
import { useTranslation } from 'react-i18next';
import { FlatList } from 'react-native';
import { FailureNotice, KerbButton, KerbText, PageFrame } from '../../../components/ui';
import { useServices } from '../../../context/ServicesContext';
import useAction from '../../../hooks/useAction';
import useFormat from '../../../hooks/useFormat';
import { SPACE, TIGHT_TEXT } from '../../../theme/theme';
import FigureLine from './FigureLine';
import TableLine from './TableLine';

const tableWords = (t, subject) => ({
  total: t('reports.total'),
  allTours: t('reports.allTours'),
  columns: t('reports.columns', { returnObjects: true }),
  nameOf({ name, isDeleted }) {
    if (!name) return t(`reports.${subject}.${isDeleted ? 'namelessDeleted' : 'nameless'}`);
    return isDeleted ? t(`reports.${subject}.deleted`, { name }) : name;
  },
});

/** A month's `table` on one `subject`, to read or to share as a CSV file. */
export default function ReportTableScreen({ route }) {
  const { month, subject, table } = route.params;
  const { t } = useTranslation();
  const { documents } = useServices();
  const format = useFormat();
  const { texts, columns } = MONTH_TABLES[subject];
  const title = t(`reports.${subject}.title`);
  const words = tableWords(t, subject);

  const share = useAction(() =>
    documents.shareCsv({
      name: reportFileName([title, month], 'csv'),
      bytes: monthCsv(subject, table, words),
    }),
  );
  const footer = (
    <>
      <FailureNotice error={share.error} />
      <KerbButton
        icon="share-outline"
        label={t('legs.export.share')}
        busy={share.busy}
        onPress={share.run}
      />
    </>
  );
  const heading = (
    <KerbText kind="fine" tone="quiet" {...TIGHT_TEXT}>
      {words.columns[texts[0]]}
    </KerbText>
  );
  const note = (
    <KerbText kind="detail" tone="quiet" style={{ padding: SPACE.l }}>
      {t(`reports.${subject}.note`)}
    </KerbText>
  );

  return (
    <PageFrame title={title} subtitle={format.month(month)} footer={footer}>
      <TableLine
        heading={heading}
        cells={columns.map((column) => words.columns[column])}
        kind="fine"
        tone="quiet"
      />
      <FlatList
        data={monthLines(table, words)}
        renderItem={({ item }) => <FigureLine line={item} columns={columns} />}
        ListFooterComponent={note}
      />
    </PageFrame>
  );
}
