import { matchesQuery } from '@kerbtime/domain/shared';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../../theme/theme';
import BlankSlate from './BlankSlate';
import Glyph from './Glyph';
import LinkRow from './LinkRow';
import QueryBox from './QueryBox';
import SheetList from './SheetList';

/** The rows of an OptionSheet, under a search field if they are `searchable`. */
export default function OptionList({ options, value, searchable, onPick }) {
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

const styles = StyleSheet.create({
  search: { paddingHorizontal: SPACE.xl, paddingBottom: SPACE.s },
  list: { paddingHorizontal: SPACE.s },
});
