import { usePalette } from '@kerbtime/frontend/src/context/LookContext';
import { useLayoutEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

/** Draws the background of every page, and gives the document its language and direction. */
export default function PageGround({ children }) {
  const { i18n } = useTranslation();
  const palette = usePalette();
  const lang = i18n.language;
  const dir = i18n.dir(lang);

  useLayoutEffect(() => {
    Object.assign(document.documentElement, { lang, dir });
  }, [lang, dir]);

  return (
    <View dir={dir} style={{ flex: 1, backgroundColor: palette.page }}>
      {children}
    </View>
  );
}
