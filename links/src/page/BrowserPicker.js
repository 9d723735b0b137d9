import HStack from '@kerbtime/frontend/src/components/ui/HStack';
import { SPACE, TAP_SIZE } from '@kerbtime/frontend/src/theme/theme';
import { StyleSheet, View } from 'react-native';

/** Shows the browser's own `control`, a select or a date input, wearing `children` as its face. */
export default function BrowserPicker({ control, style, children }) {
  return (
    <View style={style}>
      <div className="browser-picker">
        <HStack aria-hidden style={styles.face}>
          {children}
        </HStack>
        {control}
      </div>
    </View>
  );
}

const styles = StyleSheet.create({
  face: { justifyContent: 'center', minHeight: TAP_SIZE.least, paddingHorizontal: SPACE.s },
});
