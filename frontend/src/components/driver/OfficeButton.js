import { useTranslation } from 'react-i18next';
import { useDriverLegs } from '../../context/DriverLegsContext';
import useHandOff from '../../hooks/useHandOff';
import { callUrl } from '../../utils/contactUrls';
import { GlyphButton, KerbButton } from '../ui';

/** Calls the driver's office, if it has a number. It is an icon unless `labelled`. */
export default function OfficeButton({ labelled, size }) {
  const { t } = useTranslation();
  const handOff = useHandOff();
  const phone = useDriverLegs().employer?.officePhone;
  if (!phone) return null;

  const Shape = labelled ? KerbButton : GlyphButton;
  return (
    <Shape
      icon="call"
      fill="wash"
      size={size}
      label={t('driver.callOffice')}
      onPress={() => handOff.open(callUrl(phone))}
    />
  );
}
