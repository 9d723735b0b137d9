import { dotted } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { Glyph, LinkRow } from '../../../../components/ui';
import useFormat from '../../../../hooks/useFormat';

/** One tour on one day, ticked if it belongs to the run. */
export default function TourRow({ tour, importing: { review, choose } }) {
  const { t } = useTranslation();
  const format = useFormat();
  const day = tour.date ? format.date(tour.date) : t('imports.tours.noDay');

  function toggle() {
    const chosen = review.tours.filter((each) => (each === tour ? !each.isChosen : each.isChosen));
    choose({ tourKeys: chosen.map(({ key }) => key) });
  }

  return (
    <LinkRow
      role="checkbox"
      aria-checked={tour.isChosen}
      title={tour.name ?? day}
      detail={dotted(tour.name && day, t('imports.bookings', { count: tour.count }))}
      trailing={
        <Glyph name={tour.isChosen ? 'checkbox' : 'square-outline'} tone="accent" size={24} />
      }
      onPress={toggle}
    />
  );
}
