import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import PlaceFields from '../../../components/places/PlaceFields';
import usePlaceForm from '../../../components/places/usePlaceForm';
import {
  BoundField,
  ConfirmSheet,
  FailureNotice,
  FieldFrame,
  GlyphButton,
  HStack,
  KerbButton,
  KerbText,
  LeaveGuard,
  ScrollPage,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import useAction from '../../../hooks/useAction';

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
export default function PlaceFormScreen({ navigation, route }) {
  const { place } = route.params;
  const { t } = useTranslation();
  const services = useServices();
  const isSaved = useCompany().places.some(({ id }) => id === place.id);
  const { control, handleSubmit, formState } = usePlaceForm(place);
  const [deleting, setDeleting] = useState(false);

  const save = useAction(async (values) => {
    await services.places.save([values]);
    navigation.goBack();
  });

  async function remove() {
    await services.places.remove(place.id);
    navigation.goBack();
  }

  return (
    <ScrollPage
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
      footer={
        <>
          <FailureNotice error={save.error} />
          <KerbButton label={t('common.save')} busy={save.busy} onPress={handleSubmit(save.run)} />
        </>
      }
    >
      <PlaceFields control={control} />
      <BoundField as={AliasField} control={control} name="aliases" />
      <LeaveGuard when={formState.isDirty && !save.busy && !deleting} />
      {deleting && (
        <ConfirmSheet
          title={t('places.delete.title', { name: place.name })}
          text={t('places.delete.text')}
          confirmLabel={t('common.delete')}
          onConfirm={remove}
          onClose={() => setDeleting(false)}
        />
      )}
    </ScrollPage>
  );
}
