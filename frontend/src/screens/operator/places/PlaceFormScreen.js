import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import ContactFields from '../../../components/guests/ContactFields';
import PlaceFields from '../../../components/places/PlaceFields';
import usePlaceForm from '../../../components/places/usePlaceForm';
import {
  BoundField,
  ConfirmSheet,
  FieldFrame,
  FormPage,
  GlyphButton,
  HStack,
  KerbText,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import useRecordSave from '../../../hooks/useRecordSave';

/** The other names that imports take to mean a place. One confirmed by mistake can be removed. */
function AliasField({ value: aliases, onChange }) {
  const { t } = useTranslation();
  if (aliases.length === 0) return null;
  return (
    <FieldFrame label={t('places.aliases.label')} hint={t('places.aliases.hint')}>
      {aliases.map((name) => (
        <HStack key={name}>
          <KerbText grow>{name}</KerbText>
          <GlyphButton
            icon="close"
            tone="quiet"
            label={t('places.aliases.forget', { name })}
            onPress={() => onChange(aliases.filter((alias) => alias !== name))}
          />
        </HStack>
      ))}
    </FieldFrame>
  );
}

/** A saved place's name, pin and note on where to wait. */
export default function PlaceFormScreen({ route }) {
  const { place } = route.params;
  const { t } = useTranslation();
  const services = useServices();
  const { places } = useCompany();
  const isSaved = places.some(({ id }) => id === place.id);
  const form = usePlaceForm(place);
  const [deleting, setDeleting] = useState(false);
  const [isDeleted, setDeleted] = useState(false);
  const save = useRecordSave(form, {
    id: place.id,
    records: places,
    send: (edited) => services.places.save([edited]),
  });

  return (
    <FormPage
      title={t(isSaved ? 'places.savedPlace' : 'places.add')}
      actions={
        isSaved && (
          <GlyphButton
            icon="trash-outline"
            tone="bad"
            label={t('places.delete.action')}
            onPress={() => setDeleting(true)}
          />
        )
      }
      submit={save}
      isOver={isDeleted}
    >
      <PlaceFields control={form.control} />
      <ContactFields control={form.control} hint={t('tell.deskHint')} />
      <BoundField as={AliasField} control={form.control} name="aliases" />
      {deleting && (
        <ConfirmSheet
          title={t('places.delete.title', { name: place.name })}
          text={t('places.delete.text')}
          confirmLabel={t('common.delete')}
          hasLanded={() => !isSaved}
          onConfirm={() => services.places.remove(place.id)}
          onDone={() => setDeleted(true)}
          onClose={() => setDeleting(false)}
        />
      )}
    </FormPage>
  );
}
