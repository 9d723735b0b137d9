import { useTranslation } from 'react-i18next';

/** The `words` of the CSV and the manifest, in the reader's language. */
export default function useReportWords() {
  const { t } = useTranslation();
  return {
    columns: t('legs.columns', { returnObjects: true }),
    status: t('common.status', { returnObjects: true }),
    directions: t('plans.directions', { returnObjects: true }),
  };
}
