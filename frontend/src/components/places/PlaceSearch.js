import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { useCompany } from '../../context/CompanyContext';
import { useServices } from '../../context/ServicesContext';
import { useToast } from '../../context/ToastContext';
import { SPACE } from '../../theme/theme';
import { FormScroll, HStack, KerbButton, LeaveGuard, VStack } from '../ui';
import PlaceFields from './PlaceFields';
import PlaceFinder from './PlaceFinder';
import usePlaceForm from './usePlaceForm';

/** Makes a place that search does not know. */
function NewPlaceForm({ place, near, onMade, onCancel }) {
  const { t } = useTranslation();
  const { control, handleSubmit, formState } = usePlaceForm(place);
  const { isDirty, isSubmitting, isSubmitSuccessful } = formState;
  return (
    <VStack grow>
      <FormScroll contentContainerStyle={styles.fields}>
        <PlaceFields control={control} near={near} />
      </FormScroll>
      <HStack style={styles.buttons}>
        <KerbButton fill="none" label={t('common.cancel')} onPress={onCancel} />
        <KerbButton grow label={t('places.form.use')} onPress={handleSubmit(onMade)} />
      </HStack>
      <LeaveGuard when={isDirty && !isSubmitting && !isSubmitSuccessful} />
    </VStack>
  );
}

/**
 * Finds a place, preferably `near` a point, or makes one on the map. It fills its parent and
 * scrolls by itself. `onPick` gets a saved place: one that is new is remembered.
 */
export default function PlaceSearch({ near, initialQuery, onPick }) {
  const { t } = useTranslation();
  const services = useServices();
  const { places } = useCompany();
  const toast = useToast();
  const [query, setQuery] = useState(initialQuery);
  const [unplaced, setUnplaced] = useState(null);

  // Planning goes on without waiting, and offline too, as a plan holds its own copy of the place.
  function pick(place) {
    if (!places.some(({ id }) => id === place.id)) {
      services.places.save([place]).catch(() => toast(t('places.notSaved', { name: place.name })));
    }
    onPick(place);
  }

  function backToSearch() {
    setQuery(unplaced.name);
    setUnplaced(null);
  }

  if (unplaced) {
    return <NewPlaceForm place={unplaced} near={near} onMade={pick} onCancel={backToSearch} />;
  }
  return <PlaceFinder near={near} initialQuery={query} onPick={pick} onMake={setUnplaced} />;
}

const styles = StyleSheet.create({
  fields: { padding: SPACE.l, gap: SPACE.m },
  buttons: { paddingHorizontal: SPACE.l, paddingVertical: SPACE.m },
});
