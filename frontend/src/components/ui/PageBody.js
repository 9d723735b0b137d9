import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useState } from 'react';
import { View } from 'react-native';
import { useToastFloor } from '../../context/ToastContext';

/**
 * The part of a page between its header and its footer. While the page has focus, toasts show at
 * the bottom of it, clear of the title, the footer, the tabs and the keyboard.
 */
export default function PageBody({ homeBar, children }) {
  const setFloor = useToastFloor();
  const [bottom, setBottom] = useState(null);

  useFocusEffect(
    useCallback(() => {
      if (!bottom) return undefined;
      setFloor(bottom - homeBar);
      return () => setFloor(null);
    }, [setFloor, bottom, homeBar]),
  );

  const measure = ({ nativeEvent: { layout } }) => setBottom(layout.y + layout.height);
  return (
    <View testID="page-body" style={{ flex: 1, paddingBottom: homeBar }} onLayout={measure}>
      {children}
    </View>
  );
}
