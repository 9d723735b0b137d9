import { coordinatesText, readCoordinates } from '@kerbtime/domain/company';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { useCompany } from '../../context/CompanyContext';
import { useServices } from '../../context/ServicesContext';
import { CORNER } from '../../theme/theme';
import { MapCanvas, MapPin } from '../map';
import { BoundField, BoundInput, InputField } from '../ui';

/** A point or null, set on a map or typed. Without one the map opens `near` a point, if given. */
function PinField({ value, near, error, onChange }) {
  const { t } = useTranslation();
  const { map } = useServices();
  const { places } = useCompany();
  const [text, setText] = useState(value ? coordinatesText(value) : '');
  // The camera goes to a typed point, but holds still under a finger.
  const [lastTyped, setLastTyped] = useState('');
  const centre = value ?? near;

  function move(point) {
    setText(coordinatesText(point));
    onChange(point);
  }

  function type(typed) {
    const point = readCoordinates(typed);
    setText(typed);
    if (point) setLastTyped(typed);
    onChange(point);
  }

  return (
    <>
      <MapCanvas
        style={styles.map}
        fit={centre ? [centre] : places}
        fitKey={lastTyped}
        onPress={move}
      >
        {value && <MapPin kind="stop" title={t('places.form.pin')} {...value} onMove={move} />}
      </MapCanvas>
      <InputField
        mono
        label={t('places.form.coordinates')}
        hint={t(map ? 'places.form.pinHint' : 'places.form.pasteHint')}
        error={error}
        keyboardType="numbers-and-punctuation"
        autoCorrect={false}
        value={text}
        onChangeText={type}
      />
    </>
  );
}

/** The fields of a `usePlaceForm` form. */
export default function PlaceFields({ control, near }) {
  const { t } = useTranslation();
  return (
    <>
      <BoundInput
        control={control}
        name="name"
        label={t('places.form.name')}
        autoCapitalize="words"
      />
      <BoundField as={PinField} control={control} name="point" near={near} />
      <BoundInput
        multiline
        control={control}
        name="note"
        label={t('places.form.note')}
        placeholder={t('places.form.noteExample')}
        hint={t('places.form.noteHint')}
      />
      <BoundInput control={control} name="address" label={t('places.form.address')} />
    </>
  );
}

const styles = StyleSheet.create({
  map: { height: 220, borderRadius: CORNER.card },
});
