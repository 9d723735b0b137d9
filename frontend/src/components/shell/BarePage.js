import { View } from 'react-native';
import { themedStyles } from '../../context/LookContext';

/** An empty page with its children centred, for what is shown outside any navigator. */
export default function BarePage({ children }) {
  return <View style={useStyles().page}>{children}</View>;
}

const useStyles = themedStyles((palette) => ({
  page: { flex: 1, justifyContent: 'center', backgroundColor: palette.page },
}));
