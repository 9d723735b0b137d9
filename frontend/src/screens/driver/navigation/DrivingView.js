import { useState } from 'react';
import { View } from 'react-native';
import SyncBanner from '../../../components/sync/SyncBanner';
import { themedStyles } from '../../../context/LookContext';
import { ToastSpot } from '../../../context/ToastContext';
import useLocationSharing from '../../../hooks/useLocationSharing';
import { CORNER, LIFTED, SPACE } from '../../../theme/theme';
import WayBanner from './banner/WayBanner';
import useArrivalTap from './guidance/useArrivalTap';
import useTargets from './guidance/useTargets';
import useVoice from './guidance/useVoice';
import useWay from './guidance/useWay';
import MapButtons from './map/MapButtons';
import DrivingMap from './map/DrivingMap';
import MapNotice from './map/MapNotice';
import useMapCamera from './map/useMapCamera';
import ProgressHeader from './sheet/ProgressHeader';
import StartFooter from './sheet/StartFooter';
import StopTimeline from './stops/StopTimeline';
import useTimelineAnchor from './stops/useTimelineAnchor';
import useStopActions from './stops/useStopActions';
import useDrivingLayout from './useDrivingLayout';
import useSeenReceipt from './useSeenReceipt';

/**
 * A leg as its driver works it: the map, the banner above and the sheet of stops below. It renders
 * for each fix, so whatever it hands the timeline must stay the same between fixes.
 */
export default function DrivingView({ leg, onNightChange }) {
  const styles = useStyles();
  const [isListRaised, setListRaised] = useState(false);
  const layout = useDrivingLayout(isListRaised);
  const location = useLocationSharing(leg);
  const { fix } = location;

  const { targets, isChosen, chooseStop } = useTargets(leg);
  const [target] = targets;
  const way = useWay({ leg, targets, fix });
  const voice = useVoice({ leg, way, fix });
  const camera = useMapCamera(leg, fix);
  const actions = useStopActions({ leg, fix, chooseStop });
  const [anchor, showTarget] = useTimelineAnchor({ leg, target, isChosen, fix });
  useArrivalTap({ leg, target, way });
  useSeenReceipt(leg);

  return (
    <View style={styles.screen}>
      <DrivingMap leg={leg} targets={targets} way={way} fix={fix} camera={camera} layout={layout} />
      <View style={[styles.overlay, { top: layout.bannerTop }]}>
        <WayBanner
          leg={leg}
          target={target}
          way={way}
          size={layout.banner}
          onSpeak={voice.sayTurn}
          onShowTarget={showTarget}
        />
        {!isListRaised && (
          <MapButtons leg={leg} voice={voice} camera={layout.hasMap ? camera : null}>
            <MapNotice leg={leg} location={location} routeTrouble={way.trouble} />
          </MapButtons>
        )}
      </View>
      <View style={[styles.sheet, layout.sheet]}>
        <ProgressHeader
          leg={leg}
          target={target}
          way={way}
          fix={fix}
          isSharing={location.sharing}
          isRaised={isListRaised}
          onRaise={layout.hasMap ? setListRaised : null}
          onNightChange={onNightChange}
        />
        <StopTimeline
          leg={leg}
          targetId={target.id}
          anchor={anchor}
          isRaised={isListRaised}
          actions={actions}
        />
        {/* Below the list, so that no row moves when the signal comes and goes. */}
        <SyncBanner />
        {leg.state === 'dispatched' && <StartFooter leg={leg} location={location} />}
      </View>
      <ToastSpot top={layout.belowButtons} />
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  screen: { flex: 1, backgroundColor: palette.page },
  overlay: {
    position: 'absolute',
    start: SPACE.m,
    end: SPACE.m,
    gap: SPACE.s,
    pointerEvents: 'box-none',
  },
  sheet: {
    position: 'absolute',
    start: 0,
    end: 0,
    bottom: 0,
    borderTopLeftRadius: CORNER.sheet,
    borderTopRightRadius: CORNER.sheet,
    backgroundColor: palette.card,
    ...LIFTED,
  },
}));
