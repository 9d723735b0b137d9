import {
  createContext,
  useContext,
  useEffect,
  useId,
  useLayoutEffect,
  useState,
  useSyncExternalStore,
} from 'react';
import { Keyboard, Modal, Platform, Pressable, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { themedStyles } from '../../context/LookContext';
import { observable } from '../../utils/observable';
import AboveKeyboard from './AboveKeyboard';
import VStack from './VStack';

/** Holds the `setStacked` of the SheetWindow around a component, or null outside any sheet. */
const SheetStackContext = createContext(null);

// An unmounted Modal does not say when it has faded out.
const FADE_OUT_MS = 500;

const isModalOnScreen = observable(false);

/**
 * iOS never shows a Modal that is mounted while another is up or fading out. So a Modal is mounted
 * only once `canShow` is true, and reports back through `onShow`.
 */
function useOneModalAtATime() {
  const isAnyShown = useSyncExternalStore(isModalOnScreen.subscribe, isModalOnScreen.get);
  const [isShown, setShown] = useState(false);

  useEffect(() => {
    if (!isShown || Platform.OS !== 'ios') return undefined;
    isModalOnScreen.set(true);
    return () => {
      setTimeout(() => isModalOnScreen.set(false), FADE_OUT_MS);
    };
  }, [isShown]);

  return { canShow: isShown || !isAnyShown, onShow: () => setShown(true) };
}

/**
 * The one Modal of a sheet and of all that are opened from it. On iOS, nested Modals that close
 * together leave the outer one behind, unseen and taking every touch.
 */
function SheetWindow({ onClose, children }) {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const { canShow, onShow } = useOneModalAtATime();
  const [stacked, setStacked] = useState(new Map());
  if (!canShow) return null;

  const first = { id: 'first', panel: children, onClose };
  const sheets = [first, ...stacked.values()];
  const topmost = sheets.at(-1);

  const renderSheet = (sheet) => (
    <View
      key={sheet.id}
      collapsable={false}
      aria-hidden={sheet !== topmost}
      style={[StyleSheet.absoluteFill, styles.layer, sheet !== first && styles.scrim]}
    >
      <Pressable accessible={false} style={StyleSheet.absoluteFill} onPress={sheet.onClose} />
      {sheet.panel}
    </View>
  );

  return (
    <Modal
      testID="sheet-window"
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      animationType="fade"
      onShow={onShow}
      onRequestClose={topmost.onClose}
    >
      <AboveKeyboard homeBar={insets.bottom} style={styles.scrim}>
        <SheetStackContext value={setStacked}>
          <VStack grow>{sheets.map(renderSheet)}</VStack>
        </SheetStackContext>
      </AboveKeyboard>
    </Modal>
  );
}

const without = (sheets, id) => new Map([...sheets].filter(([key]) => key !== id));

/**
 * Has the SheetWindow around it draw a sheet on top. That happens a render later, which would move
 * the cursor of a text field, so such a field keeps its state inside the sheet.
 */
function StackedSheet({ onClose, children }) {
  const id = useId();
  const setStacked = useContext(SheetStackContext);

  useLayoutEffect(() => {
    Keyboard.dismiss();
    return () => setStacked((sheets) => without(sheets, id));
  }, [setStacked, id]);

  useLayoutEffect(() => {
    setStacked((sheets) => new Map(sheets).set(id, { id, panel: children, onClose }));
  }, [setStacked, id, children, onClose]);

  return null;
}

/** Shows a sheet over the screen: in a new Modal, or in the Modal of the sheet that opened it. */
export default function SheetModal(props) {
  const isInsideSheet = Boolean(useContext(SheetStackContext));
  return isInsideSheet ? <StackedSheet {...props} /> : <SheetWindow {...props} />;
}

const useStyles = themedStyles((palette) => ({
  layer: { justifyContent: 'flex-end' },
  scrim: { backgroundColor: palette.scrim },
}));
