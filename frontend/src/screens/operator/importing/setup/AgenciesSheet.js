import { agencyNamesake, agencySchema } from '@kerbtime/domain/company';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import {
  CardList,
  FailureNotice,
  KerbButton,
  PickerField,
  SheetFrame,
} from '../../../../components/ui';
import { useCompany } from '../../../../context/CompanyContext';
import { useServices } from '../../../../context/ServicesContext';
import useAction from '../../../../hooks/useAction';
import { SPACE } from '../../../../theme/theme';

// This option's value cannot be an agency's id, since an id starts with a letter or a digit.
const NEW_AGENCY = '+';

/** Gives the whole list to one agency, or says which agency each name in it stands for. */
export default function AgenciesSheet({ importing, onClose }) {
  const { t } = useTranslation();
  const services = useServices();
  const { agencies } = useCompany();
  const { review, choices, choose, chooseFor } = importing;
  const own = agencies.map(({ id, name }) => ({ value: id, label: name }));

  const create = useAction(async ({ key, name }) => {
    const id = services.newId();
    await services.agencies.save({ id, name });
    chooseFor('agencies', key, id);
  });

  function optionsFor(name) {
    const options = [{ value: null, label: t('planner.guest.noAgency') }, ...own];
    const canAdd = agencySchema.safeParse({ name }).success && !agencyNamesake(agencies, { name });
    if (!canAdd) return options;
    return [
      { value: NEW_AGENCY, icon: 'add', label: t('imports.agencies.add', { name }) },
      ...options,
    ];
  }

  const renderName = ({ item: listed }) => (
    <PickerField
      label={listed.name}
      hint={t('imports.bookings', { count: listed.count })}
      options={optionsFor(listed.name)}
      value={listed.agencyId}
      onChange={(id) =>
        id === NEW_AGENCY ? create.run(listed) : chooseFor('agencies', listed.key, id)
      }
    />
  );

  return (
    <SheetFrame title={t('imports.agencies.title')} busy={create.busy} onClose={onClose}>
      <CardList
        data={choices.agencyForAll ? [] : review.agencies}
        renderItem={renderName}
        contentContainerStyle={styles.fields}
        ListHeaderComponent={
          <PickerField
            label={t('imports.agencies.whole')}
            hint={t('imports.agencies.why')}
            options={[{ value: null, label: t('imports.agencies.asListed') }, ...own]}
            value={choices.agencyForAll}
            onChange={(agencyForAll) => choose({ agencyForAll })}
          />
        }
        ListFooterComponent={
          <>
            <FailureNotice error={create.error} />
            <KerbButton label={t('common.done')} busy={create.busy} onPress={onClose} />
          </>
        }
      />
    </SheetFrame>
  );
}

const styles = StyleSheet.create({
  fields: { paddingHorizontal: SPACE.xl, gap: SPACE.m },
});
