import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import TourFields from '../../../components/tours/TourFields';
import useTourForm from '../../../components/tours/useTourForm';
import { ConfirmSheet, FormSheet, KerbButton } from '../../../components/ui';
import { useServices } from '../../../context/ServicesContext';
import useRecordSave from '../../../hooks/useRecordSave';

/** Corrects one of the company's `tours`, or forgets it. */
export default function TourFormSheet({ tour, tours, onClose }) {
  const { t } = useTranslation();
  const services = useServices();
  const [isForgetting, setForgetting] = useState(false);
  const form = useTourForm(tour);
  const save = useRecordSave(form, {
    id: tour.id,
    records: tours,
    send: (edited) => services.tours.save([edited]),
    onDone: onClose,
  });

  return (
    <FormSheet title={tour.name} submit={save} onClose={onClose}>
      <TourFields control={form.control} />
      <KerbButton
        fill="none"
        tone="bad"
        label={t('tours.forget')}
        onPress={() => setForgetting(true)}
      />
      {isForgetting && (
        <ConfirmSheet
          title={t('tours.forgetTitle', { name: tour.name })}
          text={t('tours.forgetText')}
          confirmLabel={t('tours.forgetConfirm')}
          hasLanded={() => !tours.some(({ id }) => id === tour.id)}
          onConfirm={() => services.tours.remove(tour.id)}
          onDone={onClose}
          onClose={() => setForgetting(false)}
        />
      )}
    </FormSheet>
  );
}
