import { useSafeAreaFrame, useSafeAreaInsets } from 'react-native-safe-area-context';
import { useServices } from '../../../context/ServicesContext';
import { SPACE, TAP_SIZE } from '../../../theme/theme';

const TALL_SCREEN = 740;

// The banner keeps its height whatever it says, so that nothing below it moves.
const BANNER_SIZES = {
  short: { height: 124, icon: 44, headline: 'headline', text: 'subtitle' },
  tall: { height: 146, icon: 52, headline: 'hero', text: 'title' },
};

// The sheet should hold its header, a stop, and a guest's buttons, each with a note.
const WANTED_SHEET_HEIGHT = 324;
const SHEET_SHARE = 0.44;
const LEAST_MAP_HEIGHT = 150;

function sheetHeightOn(usableHeight, banner) {
  const wanted = Math.max(WANTED_SHEET_HEIGHT, Math.round(usableHeight * SHEET_SHARE));
  return Math.min(wanted, usableHeight - SPACE.s - banner.height - LEAST_MAP_HEIGHT);
}

/** Divides the screen between the banner, the map and the sheet. */
export default function useDrivingLayout(isListRaised) {
  const insets = useSafeAreaInsets();
  const usableHeight = useSafeAreaFrame().height - insets.top - insets.bottom;
  const hasMap = Boolean(useServices().map);

  const banner = usableHeight >= TALL_SCREEN ? BANNER_SIZES.tall : BANNER_SIZES.short;
  const bannerTop = insets.top + SPACE.s;
  const coveredTop = bannerTop + banner.height;
  const coveredBottom = sheetHeightOn(usableHeight, banner) + insets.bottom;
  const belowButtons = coveredTop + TAP_SIZE.driving + 2 * SPACE.s;

  function sheetExtent() {
    if (!hasMap) return { top: belowButtons };
    return isListRaised ? { top: coveredTop + SPACE.s } : { height: coveredBottom };
  }
  const sheet = { ...sheetExtent(), paddingBottom: insets.bottom };
  return { hasMap, banner, bannerTop, coveredTop, coveredBottom, belowButtons, sheet };
}
