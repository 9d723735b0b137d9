import { figureIn } from '@kerbtime/domain/board';
import { dotted } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { KerbText } from '../../../components/ui';
import TableLine from './TableLine';

/** One of a table's `monthLines`, with its figure in each of the `columns`. */
export default function FigureLine({ line, columns }) {
  const { t } = useTranslation();
  const { name, address, leftOpen, unmeasured } = line;
  const isTour = line.kind === 'tour';
  const figures = columns.map((column) => figureIn(line, column));
  const warning = dotted(
    leftOpen > 0 && t('reports.drivers.leftOpen', { count: leftOpen }),
    unmeasured > 0 && t('reports.vehicles.unmeasured', { count: unmeasured }),
  );
  const inWords = columns.map(
    (column, index) =>
      `${t(`reports.columns.${column}`)}: ${figures[index] ?? t('reports.unknown')}`,
  );
  const tone = isTour ? 'quiet' : 'ink';
  const heading = (
    <KerbText kind={isTour ? 'detail' : 'strong'} tone={tone}>
      {name}
    </KerbText>
  );

  return (
    <TableLine
      heading={heading}
      aria-label={dotted(name, ...inWords, warning)}
      cells={figures.map((figure) => figure ?? '–')}
      kind={isTour ? 'figureSmall' : 'figure'}
      tone={tone}
    >
      {Boolean(address) && (
        <KerbText kind="detail" tone="quiet" numberOfLines={1}>
          {address}
        </KerbText>
      )}
      {Boolean(warning) && (
        <KerbText kind="detail" tone="warn">
          {warning}
        </KerbText>
      )}
    </TableLine>
  );
}
