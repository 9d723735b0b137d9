import { matchesQuery } from '@kerbtime/domain/shared';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../../theme/theme';
import BlankSlate from './BlankSlate';
import Glyph from './Glyph';
import LinkRow from './LinkRow';
import QueryBox from './QueryBox';
import SheetFrame from './SheetFrame';
import SheetList from './SheetList';

const SEARCHABLE_FROM = 14;

/** The rows of an OptionSheet, under a search field if they are `searchable`. */
function OptionList({ options, value, searchable, onPick }) {
  const { t } = useTranslation();
  const [query, setQuery] = useState('');
  const matches = ({ label, detail, keywords }) => matchesQuery(query, [label, detail, keywords]);

  const renderOption = ({ item: option }) => (
    <LinkRow
      title={option.label}
      detail={option.detail}
      icon={option.icon}
      tone={option.tone}
      disabled={option.disabled}
      aria-selected={option.value === value}
      trailing={option.value === value && <Glyph name="checkmark" tone="accent" />}
      onPress={() => onPick(option.value)}
    />
  );

  return (
    <>
      {searchable && (
        <View style={styles.search}>
          <QueryBox label={t('common.search')} value={query} onChangeText={setQuery} />
        </View>
      )}
      <SheetList
        data={query ? options.filter(matches) : options}
        keyExtractor={(option) => String(option.value)}
        renderItem={renderOption}
        contentContainerStyle={styles.list}
        ListEmptyComponent={<BlankSlate icon="search" title={t('common.nothingFound')} />}
      />
    </>
  );
}

/**
 * A sheet of choices or actions, each `{ value, label, detail, icon, tone, disabled }`. It closes
 * when one is picked, and a long one can be searched, also by each option's unseen `keywords`.
 */
export default function OptionSheet({ title, options, value, onPick, onClose }) {
  const searchable = options.length >= SEARCHABLE_FROM;

  function pick(picked) {
    onClose();
    onPick(picked);
  }

  return (
    <SheetFrame title={title} tall={searchable} onClose={onClose}>
      <OptionList options={options} value={value} searchable={searchable} onPick={pick} />
    </SheetFrame>
  );
}

const styles = StyleSheet.create({
  search: { paddingHorizontal: SPACE.xl, paddingBottom: SPACE.s },
  list: { paddingHorizontal: SPACE.s },
});
