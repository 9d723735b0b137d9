import { useTranslation } from 'react-i18next';
import useFormat from '../../../../hooks/useFormat';
import ChoiceCard from './ChoiceCard';

const DATE_ORDERS = ['dayFirst', 'monthFirst'];

/** Asks whether a list writes the day or the month first, by one of its own dates. */
export default function DateOrderCard({ reading: { list, dateOrder, reread } }) {
  const { t } = useTranslation();
  const format = useFormat();
  return (
    <ChoiceCard
      title={t('imports.dates.which', { text: list.dateQuestion.text })}
      detail={t('imports.dates.why')}
      options={DATE_ORDERS.map((value) => ({
        value,
        label: format.date(list.dateQuestion[value]),
      }))}
      answer={dateOrder}
      onAnswer={(value) => reread({ dateOrder: value })}
    />
  );
}
