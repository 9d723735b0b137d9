import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { themedStyles } from '../../context/LookContext';
import { ToastSpot } from '../../context/ToastContext';
import { CORNER, SPACE } from '../../theme/theme';
import GlyphButton from './GlyphButton';
import HStack from './HStack';
import KerbText from './KerbText';
import SheetModal from './SheetModal';
import useAskToWait from './useAskToWait';

/**
 * A modal sheet, open while it is mounted, for content that scrolls by itself. While it is `busy`
 * it stays open, since closing it would not stop what it has started.
 */
export default function SheetFrame({ title, tall, busy, onClose, children }) {
  const { t } = useTranslation();
  const askToWait = useAskToWait();
  const close = busy ? askToWait : onClose;
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const clearOfEdges = {
    marginTop: insets.top + SPACE.xxl,
    paddingBottom: insets.bottom + SPACE.l,
  };
  return (
    <SheetModal onClose={close}>
      <View style={[styles.sheet, tall && styles.tall, clearOfEdges]}>
        <View style={styles.handle} />
        <HStack style={styles.header}>
          <KerbText kind="title" role="heading" grow>
            {title}
          </KerbText>
          <GlyphButton icon="close" tone="quiet" label={t('common.close')} onPress={close} />
        </HStack>
        <ToastSpot />
        {children}
      </View>
    </SheetModal>
  );
}

const useStyles = themedStyles((palette) => ({
  sheet: {
    flexShrink: 1,
    borderTopLeftRadius: CORNER.sheet,
    borderTopRightRadius: CORNER.sheet,
    backgroundColor: palette.card,
  },
  tall: { flexGrow: 1 },
  handle: {
    alignSelf: 'center',
    width: 44,
    height: 4,
    marginTop: SPACE.s,
    borderRadius: 2,
    backgroundColor: palette.hairline,
  },
  header: { paddingStart: SPACE.xl, paddingEnd: SPACE.m, paddingVertical: SPACE.s },
}));
