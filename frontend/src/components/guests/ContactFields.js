import { useTranslation } from 'react-i18next';
import { BoundInput } from '../ui';

/** A form's optional `phone` and `email`, to which messages go. */
export default function ContactFields({ control, hint }) {
  const { t } = useTranslation();
  return (
    <>
      <BoundInput control={control} name="phone" label={t('planner.guest.phone')} inputMode="tel" />
      <BoundInput
        control={control}
        name="email"
        label={t('common.optionalEmail')}
        hint={hint}
        inputMode="email"
        autoCapitalize="none"
        autoCorrect={false}
      />
    </>
  );
}
