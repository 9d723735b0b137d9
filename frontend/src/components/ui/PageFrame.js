import { useNavigation, useNavigationState, useRoute } from '@react-navigation/native';
import { useContext } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { themedStyles } from '../../context/LookContext';
import { PageBannerContext } from '../../context/PageBannerContext';
import useAndroidBack from '../../hooks/useAndroidBack';
import { SPACE, TAP_SIZE, TIGHT_TEXT } from '../../theme/theme';
import AboveKeyboard from './AboveKeyboard';
import GlyphButton from './GlyphButton';
import HStack from './HStack';
import KerbText from './KerbText';
import PageBody from './PageBody';
import VStack from './VStack';

/**
 * A screen: a header with `actions` at its end, a body, and a `footer` that stays above the
 * keyboard. The body does not scroll: use it with a CardList, or use ScrollPage.
 */
export default function PageFrame({ title, subtitle, actions, footer, onBack, children }) {
  const { t } = useTranslation();
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const banner = useContext(PageBannerContext);
  const navigation = useNavigation();
  const route = useRoute();
  const isTab = useNavigationState((state) => state.type === 'tab');
  const isFirst = useNavigationState((state) => state.routes[0].key === route.key);
  const hasBack = Boolean(onBack) || !(isTab || isFirst);
  const homeBar = isTab ? 0 : insets.bottom;
  // The middle tab's button rises above the tab bar.
  const footerGap = isTab ? SPACE.m : homeBar;
  useAndroidBack(onBack);

  return (
    <AboveKeyboard homeBar={homeBar} style={styles.page}>
      <View style={[styles.header, { paddingTop: insets.top }]}>
        <HStack gap="xs" style={[styles.bar, hasBack && styles.barWithBack]}>
          {hasBack && (
            <GlyphButton
              icon="arrow-back"
              tone="ink"
              label={t('common.back')}
              onPress={onBack ?? (() => navigation.goBack())}
            />
          )}
          <VStack grow>
            <KerbText kind="title" role="heading" numberOfLines={2} {...TIGHT_TEXT}>
              {title}
            </KerbText>
            {Boolean(subtitle) && (
              <KerbText kind="figureSmall" tone="quiet" numberOfLines={2} {...TIGHT_TEXT}>
                {subtitle}
              </KerbText>
            )}
          </VStack>
          {actions}
        </HStack>
      </View>
      {banner}
      <PageBody homeBar={footer ? 0 : homeBar}>{children}</PageBody>
      {footer && (
        <VStack gap="s" style={[styles.footer, { paddingBottom: footerGap + SPACE.m }]}>
          {footer}
        </VStack>
      )}
    </AboveKeyboard>
  );
}

const useStyles = themedStyles((palette) => ({
  page: { backgroundColor: palette.page },
  header: { borderBottomWidth: 1, borderColor: palette.hairline, backgroundColor: palette.card },
  bar: {
    minHeight: TAP_SIZE.driving + SPACE.s,
    paddingStart: SPACE.l,
    paddingEnd: SPACE.m,
    paddingVertical: SPACE.xs,
  },
  barWithBack: { paddingStart: SPACE.xs },
  footer: {
    paddingHorizontal: SPACE.l,
    paddingTop: SPACE.m,
    borderTopWidth: 1,
    borderColor: palette.hairline,
    backgroundColor: palette.card,
  },
}));
