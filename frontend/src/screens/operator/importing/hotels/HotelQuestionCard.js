import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { KerbCard, KerbText, LinkRow, ThinRule, VStack } from '../../../../components/ui';
import { SPACE } from '../../../../theme/theme';

/** Asks once, for all its guests, which place a hotel's name stands for. */
export default function HotelQuestionCard({ hotel, onPick, onSearch }) {
  const { t } = useTranslation();
  return (
    <KerbCard flush tone="warn">
      <VStack style={styles.question}>
        <KerbText kind="strong" numberOfLines={3}>
          {t('imports.hotels.which', { name: hotel.name })}
        </KerbText>
        <KerbText kind="detail" tone="quiet">
          {t('imports.askedOnce', { count: hotel.count })}
        </KerbText>
      </VStack>
      <ThinRule />
      {hotel.candidates.map((place) => (
        <LinkRow
          key={place.id}
          icon="bed-outline"
          title={place.name}
          detail={place.address}
          trailing={null}
          onPress={() => onPick(place)}
        />
      ))}
      <LinkRow
        icon="search"
        tone="neutral"
        title={t('imports.hotels.find')}
        aria-label={`${t('imports.hotels.find')}: ${hotel.name}`}
        onPress={onSearch}
      />
    </KerbCard>
  );
}

const styles = StyleSheet.create({
  question: { paddingHorizontal: SPACE.l, paddingVertical: SPACE.m },
});
