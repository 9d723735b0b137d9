import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { GlyphButton, KerbButton, KerbText } from '../../../../components/ui';
import SheetModal from '../../../../components/ui/SheetModal';
import { themedStyles } from '../../../../context/LookContext';
import { SPACE } from '../../../../theme/theme';

// These are shares of the font size.
const LETTER_WIDTH = 0.62;
const LINE_HEIGHT = 1.15;

/** The largest font in which a name fits a box on two lines or more, and no word is broken. */
function fontSizeFor(name, { width, height }) {
  const longestWord = Math.max(...name.split(' ').map((word) => word.length));
  const sizeOn = (lines) => {
    const letters = Math.max(longestWord, (name.length + longestWord / 2) / lines);
    return Math.min(width / (letters * LETTER_WIDTH), height / (lines * LINE_HEIGHT));
  };
  return Math.floor(Math.max(...[2, 3, 4].map(sizeOn)));
}

/** A name across the whole screen. The app does not rotate, so the name itself is turned sideways. */
function NameSign({ name, onClose }) {
  const { t } = useTranslation();
  const styles = useStyles();
  const screen = useWindowDimensions();
  const insets = useSafeAreaInsets();
  const box = {
    width: screen.height - 2 * Math.max(insets.top, insets.bottom, SPACE.xl),
    height: screen.width - 2 * SPACE.xl,
  };
  const fontSize = fontSizeFor(name, box);

  return (
    <SheetModal onClose={onClose}>
      <View style={[StyleSheet.absoluteFill, styles.sign]}>
        <View style={[styles.sideways, box]}>
          <KerbText
            kind="hero"
            role="heading"
            centred
            adjustsFontSizeToFit
            allowFontScaling={false}
            style={{ fontSize, lineHeight: fontSize * LINE_HEIGHT }}
          >
            {name}
          </KerbText>
        </View>
        <View style={[styles.close, { top: insets.top + SPACE.xs }]}>
          <GlyphButton
            icon="close"
            tone="quiet"
            size="driving"
            label={t('common.close')}
            onPress={onClose}
          />
        </View>
      </View>
    </SheetModal>
  );
}

/** Shows a guest's name full-screen, to hold up where they arrive. */
export default function NameSignButton({ name }) {
  const { t } = useTranslation();
  const [isShown, setShown] = useState(false);
  return (
    <>
      <KerbButton
        fill="none"
        size="small"
        icon="expand-outline"
        label={t('transfer.sign.show')}
        onPress={() => setShown(true)}
      />
      {isShown && <NameSign name={name} onClose={() => setShown(false)} />}
    </>
  );
}

const useStyles = themedStyles((palette) => ({
  sign: {
    alignItems: 'center',
    justifyContent: 'center',
    overflow: 'hidden',
    backgroundColor: palette.card,
  },
  sideways: { justifyContent: 'center', transform: [{ rotate: '90deg' }] },
  close: { position: 'absolute', right: SPACE.xs },
}));
