import { useIsFocused } from '@react-navigation/native';
import { StatusBar } from 'expo-status-bar';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import Svg, { Path } from 'react-native-svg';
import { themedStyles } from '../../context/LookContext';
import { CORNER, PALETTES, SPACE } from '../../theme/theme';
import { AboveKeyboard, FormScroll, GlyphButton, HStack, KerbText, VStack } from '../ui';
import mark from './mark.json';

const APP_NAME = 'Kerbtime';
const PANEL_OVERLAP = 30;

/** Kerbtime's mark: a pin that is a clock, on a kerb. The app's icons are the same drawing. */
function KerbtimeMark({ size, color }) {
  return (
    <Svg width={size} height={size} viewBox={mark.viewBox} aria-hidden>
      <Path d={mark.pin} fill={color} fillRule="evenodd" />
      <Path
        d={mark.hands + mark.kerb}
        fill="none"
        stroke={color}
        strokeWidth={mark.strokeWidth}
        strokeLinecap="round"
        strokeLinejoin="round"
      />
    </Svg>
  );
}

/**
 * The frame of the screens that lead into the app: a blue top under a rounded panel. A screen with
 * `onBack` gets a low top, which leaves its form room above the keyboard.
 */
export default function WelcomeFrame({ title, text, action, onBack, children }) {
  const { t } = useTranslation();
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const isFocused = useIsFocused();

  const lowTop = (
    <HStack gap="xs" style={styles.lowTop}>
      <GlyphButton icon="arrow-back" tone="onAction" label={t('common.back')} onPress={onBack} />
      <KerbText kind="title" tone="onAction">
        {APP_NAME}
      </KerbText>
    </HStack>
  );
  const fullTop = (
    <VStack gap="m" style={styles.fullTop}>
      <HStack gap="m">
        <View style={styles.tile}>
          <KerbtimeMark size={38} color={PALETTES.day.action} />
        </View>
        <KerbText kind="hero" tone="onAction" maxFontSizeMultiplier={1} grow>
          {APP_NAME}
        </KerbText>
        {action}
      </HStack>
      <KerbText tone="onAction">{t('account.tagline')}</KerbText>
    </VStack>
  );

  return (
    <AboveKeyboard style={styles.page}>
      {isFocused && <StatusBar style="light" />}
      <View style={[styles.blue, { height: insets.top }]} />
      <FormScroll bounces={false}>
        <View style={[styles.blue, styles.underPanel]}>{onBack ? lowTop : fullTop}</View>
        <VStack gap="m" style={[styles.panel, { paddingBottom: insets.bottom + SPACE.l }]}>
          <KerbText kind="title" role="heading">
            {title}
          </KerbText>
          {text && <KerbText tone="quiet">{text}</KerbText>}
          {children}
        </VStack>
      </FormScroll>
    </AboveKeyboard>
  );
}

const useStyles = themedStyles((palette) => ({
  page: { backgroundColor: palette.page },
  blue: { backgroundColor: PALETTES.day.action },
  underPanel: { paddingBottom: PANEL_OVERLAP },
  fullTop: { padding: SPACE.xl, paddingEnd: SPACE.m },
  lowTop: { padding: SPACE.m },
  tile: {
    alignItems: 'center',
    justifyContent: 'center',
    width: 56,
    height: 56,
    borderRadius: CORNER.card,
    backgroundColor: palette.onAction,
  },
  panel: {
    marginTop: -PANEL_OVERLAP,
    padding: SPACE.xl,
    borderTopLeftRadius: CORNER.sheet,
    borderTopRightRadius: CORNER.sheet,
    backgroundColor: palette.page,
  },
}));
