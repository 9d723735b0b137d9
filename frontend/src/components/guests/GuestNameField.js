import { useTranslation } from 'react-i18next';
import { BoundInput } from '../ui';

/** A form's `name` of a guest. */
export default function GuestNameField(props) {
  const { t } = useTranslation();
  return (
    <BoundInput
      name="name"
      label={t('planner.guest.name')}
      autoCapitalize="words"
      autoCorrect={false}
      {...props}
    />
  );
}
