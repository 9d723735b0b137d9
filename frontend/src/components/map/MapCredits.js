import { useTranslation } from 'react-i18next';
import { Image, View } from 'react-native';
import { themedStyles } from '../../context/LookContext';
import { useServices } from '../../context/ServicesContext';
import { SPACE } from '../../theme/theme';
import HStack from '../ui/HStack';
import KerbText from '../ui/KerbText';

/**
 * The logo and credits that the tiles' terms ask for, clear of whatever covers the map's foot.
 * Mapbox's logo is not ours to ship, so the deployer puts it on the links site: see docs/deploy.md.
 */
export default function MapCredits({ bottom }) {
  const { t } = useTranslation();
  const { otherApps, settings } = useServices();
  const styles = useStyles();
  const { owners, feedbackUrl, logoFile } = settings.tiles;
  const credits = owners.map(({ name, url }) => ({ text: `© ${name}`, url }));
  if (feedbackUrl) credits.push({ text: t('common.improveMap'), url: feedbackUrl });
  return (
    <View style={[styles.foot, { bottom }]}>
      <HStack wrap style={styles.strip}>
        {credits.map(({ text, url }) => (
          <KerbText
            key={url}
            kind="fine"
            tone="quiet"
            role="link"
            allowFontScaling={false}
            onPress={() => otherApps.open(url)}
          >
            {text}
          </KerbText>
        ))}
      </HStack>
      {logoFile && (
        <Image
          source={{ uri: `${settings.linksUrl}/${logoFile}` }}
          resizeMode="contain"
          style={styles.logo}
        />
      )}
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  // On a narrow map the logo moves up above the credits.
  foot: {
    position: 'absolute',
    start: 0,
    end: 0,
    flexDirection: 'row-reverse',
    flexWrap: 'wrap-reverse',
    alignItems: 'flex-start',
    justifyContent: 'space-between',
    pointerEvents: 'box-none',
  },
  strip: {
    maxWidth: '100%',
    paddingHorizontal: SPACE.s,
    paddingVertical: 2,
    backgroundColor: palette.card,
  },
  logo: { width: 88, height: 23, margin: SPACE.xs },
}));
