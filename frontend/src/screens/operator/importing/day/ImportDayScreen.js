import { useTranslation } from 'react-i18next';
import ListSourcePage from '../ListSourcePage';

/** Takes a list of several tours and days, and opens its review. */
export default function ImportDayScreen({ navigation, route }) {
  const { t } = useTranslation();
  return (
    <ListSourcePage
      title={t('imports.day.title')}
      hint={t('imports.day.hint')}
      onRead={(read) => navigation.navigate('ImportDayReview', { ...route.params, ...read })}
    />
  );
}
