import { isOpenLeg } from '@kerbtime/domain/route';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Pressable, StyleSheet, View } from 'react-native';
import useChangeText from '../../../../components/legs/useChangeText';
import {
  Glyph,
  HStack,
  KerbButton,
  KerbText,
  ScrollSheet,
  VStack,
} from '../../../../components/ui';
import { usePlanChanges } from '../../../../context/PlanChangesContext';
import useLegChanges from '../../../../hooks/useLegChanges';
import { CORNER, LIFTED, PALETTES, PRESSED, SPACE, TAP_SIZE } from '../../../../theme/theme';
import { needsSettings } from '../locationProblems';

const PILL_TEXT = { tone: 'onAction', maxFontSizeMultiplier: 1.1 };

/** A short message over the map. With `onPress` it leads somewhere. */
function DarkPill({ title, detail, onPress }) {
  const words = (
    <VStack grow aria-live="polite">
      <KerbText kind="detailStrong" numberOfLines={detail ? 2 : 3} {...PILL_TEXT}>
        {title}
      </KerbText>
      {detail && (
        <KerbText kind="detail" numberOfLines={1} {...PILL_TEXT}>
          {detail}
        </KerbText>
      )}
    </VStack>
  );

  if (!onPress) return <View style={styles.pill}>{words}</View>;
  return (
    <Pressable
      role="button"
      style={({ pressed }) => [styles.pill, pressed && PRESSED]}
      onPress={onPress}
    >
      {words}
      <Glyph name="chevron-forward" size={16} tone="onAction" />
    </Pressable>
  );
}

/** Names the first of a leg's changes and opens the rest. It stays until they have been read. */
function PlanChangesPill({ leg, changes }) {
  const { t } = useTranslation();
  const { acknowledge } = usePlanChanges();
  const [isOpen, setOpen] = useState(false);
  const texts = changes.map(useChangeText(leg));

  return (
    <>
      <DarkPill
        title={texts[0]}
        detail={texts.length > 1 && t('driver.changes.more', { count: texts.length - 1 })}
        onPress={() => setOpen(true)}
      />
      {isOpen && (
        <ScrollSheet
          title={t('driver.changes.title')}
          footer={
            <KerbButton
              size="driving"
              label={t('driver.gotIt')}
              onPress={() => acknowledge(leg.id)}
            />
          }
          onClose={() => setOpen(false)}
        >
          {texts.map((text, index) => (
            <HStack key={index} align="flex-start">
              <Glyph name="arrow-forward-circle" tone="accent" />
              <KerbText grow>{text}</KerbText>
            </HStack>
          ))}
        </ScrollSheet>
      )}
    </>
  );
}

const ROUTE_FAILURE_TEXTS = {
  'driver.noRoad': 'driver.errors.noRoad',
  'common.unreachable': 'driver.notice.noSignal',
};

/** The one thing that the driver most needs to hear of, if any. What they can mend comes first. */
export default function MapNotice({ leg, location, routeFailure }) {
  const { t } = useTranslation();
  const changes = useLegChanges(leg);
  const { problem } = location;
  if (!isOpenLeg(leg)) return null;

  if (needsSettings(problem)) {
    const title = t(`driver.location.${problem}`);
    return (
      <DarkPill
        title={title}
        detail={t('driver.location.toSettings')}
        onPress={location.openSettings}
      />
    );
  }
  // Until the leg is under way, the Start button asks for location access.
  if (problem === 'unasked' && leg.state === 'in_progress') {
    return <DarkPill title={t('driver.location.unasked')} onPress={location.requestAccess} />;
  }
  if (changes.length > 0) return <PlanChangesPill leg={leg} changes={changes} />;
  if (problem === 'no_gps') return <DarkPill title={t('driver.location.no_gps')} />;
  if (!routeFailure) return null;

  const title = t(ROUTE_FAILURE_TEXTS[routeFailure] ?? 'driver.errors.routingUnavailable');
  return <DarkPill title={title} detail={t('driver.notice.straightLine')} />;
}

const styles = StyleSheet.create({
  pill: {
    flexDirection: 'row',
    alignItems: 'center',
    minHeight: TAP_SIZE.driving,
    paddingStart: SPACE.m,
    paddingEnd: SPACE.s,
    paddingVertical: SPACE.xs,
    borderWidth: 1,
    borderRadius: CORNER.card,
    borderColor: PALETTES.night.outline,
    backgroundColor: PALETTES.night.card,
    ...LIFTED,
  },
});
