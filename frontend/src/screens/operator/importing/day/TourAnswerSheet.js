import { isEqual, pickBy } from 'es-toolkit';
import { useTranslation } from 'react-i18next';
import TourFields from '../../../../components/tours/TourFields';
import useTourForm from '../../../../components/tours/useTourForm';
import { FormSheet } from '../../../../components/ui';
import useSubmit from '../../../../hooks/useSubmit';

/** Takes the details of one of a list's tours. Only those that are new or changed are an answer. */
export default function TourAnswerSheet({ tour, importing: { chooseFor }, onClose }) {
  const { t } = useTranslation();
  const form = useTourForm(tour.details);
  function answer(details) {
    const changed = pickBy(details, (value, field) => !isEqual(value, tour.details[field]));
    chooseFor('tours', tour.key, { ...tour.answer, ...changed });
  }
  const submit = useSubmit(form, answer, { onDone: onClose });

  return (
    <FormSheet
      title={tour.name || t('tours.unnamed')}
      label={t('common.done')}
      submit={submit}
      onClose={onClose}
    >
      <TourFields control={form.control} canReturn={!tour.isTransfer} />
    </FormSheet>
  );
}
