import { useTranslation } from 'react-i18next';
import { BoundField } from '../ui';
import ContactFields from './ContactFields';
import LanguageField from './LanguageField';

/** Where a guest's messages go, and in which language. */
export default function GuestContactFields({ control }) {
  const { t } = useTranslation();
  return (
    <>
      <ContactFields control={control} />
      <BoundField
        as={LanguageField}
        control={control}
        name="lang"
        label={t('planner.guest.lang')}
        noneLabel={t('planner.guest.runLang')}
      />
    </>
  );
}
