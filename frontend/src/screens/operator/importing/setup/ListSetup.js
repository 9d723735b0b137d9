import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Glyph, HStack, KerbCard, KerbText } from '../../../../components/ui';
import { useCompany } from '../../../../context/CompanyContext';
import { SPACE } from '../../../../theme/theme';

/** Shows one figure on a small card, as a warning if something is still unmatched. */
function SetupTile({ label, value, hasUnmatched, ...card }) {
  return (
    <KerbCard
      flush
      aria-label={`${label}: ${value}`}
      tone={hasUnmatched ? 'warn' : undefined}
      style={styles.tile}
      {...card}
    >
      <KerbText kind="detail" tone="quiet" numberOfLines={1}>
        {label}
      </KerbText>
      <HStack gap="xs" spread>
        <KerbText kind="strong" numberOfLines={1}>
          {value}
        </KerbText>
        {hasUnmatched ? (
          <Glyph name="help-circle" tone="warn" size={16} />
        ) : (
          <Glyph name="chevron-forward" tone="quiet" size={14} />
        )}
      </HStack>
    </KerbCard>
  );
}

function matchesAmong(items, field) {
  const matched = items.filter((item) => item[field]).length;
  return {
    value: items.length > 0 ? `${matched}/${items.length}` : '–',
    hasUnmatched: matched < items.length,
  };
}

/** Shows how the list's columns, hotels and agencies were matched. Each tile opens its sheet. */
export default function ListSetup({ mapping, importing, onOpen }) {
  const { t } = useTranslation();
  const { agencies } = useCompany();
  const { review, choices } = importing;
  const agencyForAll = agencies.find(({ id }) => id === choices.agencyForAll);

  return (
    <HStack align="stretch" wrap>
      <SetupTile
        label={t('imports.columns.title')}
        value={`${mapping.filter(Boolean).length}/${mapping.length}`}
        onPress={() => onOpen('columns')}
      />
      <SetupTile
        label={t('imports.hotels.title')}
        {...matchesAmong(review.hotels, 'place')}
        disabled={review.hotels.length === 0}
        onPress={() => onOpen('hotels')}
      />
      <SetupTile
        label={t('imports.agencies.title')}
        {...(agencyForAll
          ? { value: agencyForAll.name }
          : matchesAmong(review.agencies, 'agencyId'))}
        onPress={() => onOpen('agencies')}
      />
    </HStack>
  );
}

const styles = StyleSheet.create({
  tile: {
    flexGrow: 1,
    maxWidth: '100%',
    paddingLeft: SPACE.m,
    paddingRight: SPACE.s,
    paddingVertical: SPACE.s,
  },
});
