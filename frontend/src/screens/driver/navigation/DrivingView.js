import { awaitsTakeOver, visitsLeft } from '@kerbtime/domain/route';
import { useEffect, useEffectEvent, useMemo, useState } from 'react';
import { View } from 'react-native';
import SyncBanner from '../../../components/sync/SyncBanner';
import { useDriverLegs } from '../../../context/DriverLegsContext';
import { themedStyles } from '../../../context/LookContext';
import { useServices } from '../../../context/ServicesContext';
import { ToastSpot } from '../../../context/ToastContext';
import useLocationSharing from '../../../hooks/useLocationSharing';
import { CORNER, LIFTED, SPACE } from '../../../theme/theme';
import TurnBanner from './banner/TurnBanner';
import useDrive from './guidance/useDrive';
import useVoice from './guidance/useVoice';
import DrivingMap from './map/DrivingMap';
import MapButtons from './map/MapButtons';
import MapNotice from './map/MapNotice';
import useMapCamera from './map/useMapCamera';
import ProgressHeader from './sheet/ProgressHeader';
import StartFooter from './sheet/StartFooter';
import StopTimeline from './stops/StopTimeline';
import useStopActions from './stops/useStopActions';
import useTimelineAnchor from './stops/useTimelineAnchor';
import useDrivingLayout from './useDrivingLayout';
import useHaltTaps from './useHaltTaps';
import useUnmarkedAlarm from './useUnmarkedAlarm';

/** Until its driver takes a leg over, they see it as one that has not started. It shares nothing. */
const asDriverSeesIt = (leg) => (awaitsTakeOver(leg) ? { ...leg, state: 'dispatched' } : leg);

/** Tells dispatch of each version of a leg that is shown. A phone in a pocket shows nothing. */
function useSeenTap(leg) {
  const { location } = useServices();
  const { tap } = useDriverLegs();

  const noteScreen = useEffectEvent((isOn) => {
    if (isOn && leg.seenVersion < leg.version) tap(leg.id, { type: 'seen', version: leg.version });
  });
  useEffect(() => location.watchScreen((isOn) => noteScreen(isOn)), [location, leg.version]);
}

/**
 * A leg as its driver works it: the map, the banner above and the sheet of stops below. It renders
 * for each fix, so whatever it hands the timeline must stay the same between fixes.
 */
export default function DrivingView({ leg: storedLeg, onNightChange }) {
  const leg = useMemo(() => asDriverSeesIt(storedLeg), [storedLeg]);
  const styles = useStyles();
  const [isListRaised, setListRaised] = useState(false);
  const layout = useDrivingLayout(isListRaised);
  const location = useLocationSharing(leg);
  const { fix, currentFix } = location;

  const visits = useMemo(() => visitsLeft(leg), [leg]);
  const [visit] = visits;
  const drive = useDrive({ leg, visits, fix });
  const alarm = useUnmarkedAlarm(leg, fix);
  const voice = useVoice({ leg, drive, fix, isAlarmed: alarm !== null });
  const camera = useMapCamera(leg, fix);
  const actions = useStopActions({ leg, drive, fix: currentFix });
  const [anchor, showNextVisit] = useTimelineAnchor({ leg, visit, fix });
  useHaltTaps({ leg, visit, drive, fix: currentFix });
  useSeenTap(leg);

  return (
    <View style={styles.screen}>
      <DrivingMap
        leg={leg}
        visits={visits}
        drive={drive}
        fix={fix}
        camera={camera}
        layout={layout}
      />
      <View style={[styles.overlay, { top: layout.bannerTop }]}>
        <TurnBanner
          leg={leg}
          visit={visit}
          drive={drive}
          alarm={alarm}
          size={layout.banner}
          onSpeak={voice.sayTurn}
          onShowVisit={showNextVisit}
        />
        {!isListRaised && (
          <MapButtons leg={leg} voice={voice} camera={layout.hasMap ? camera : null}>
            <MapNotice leg={leg} location={location} routeFailure={drive.routeFailure} />
          </MapButtons>
        )}
      </View>
      <View style={[styles.sheet, layout.sheet]}>
        <ProgressHeader
          leg={leg}
          visit={visit}
          drive={drive}
          fix={fix}
          isSharing={location.sharing}
          isRaised={isListRaised}
          onRaise={layout.hasMap ? setListRaised : null}
          onNightChange={onNightChange}
        />
        <StopTimeline
          leg={leg}
          nextId={visit.id}
          anchor={anchor}
          isRaised={isListRaised}
          actions={actions}
        />
        {/* The banner is below the list, so that no row moves as the signal comes and goes. */}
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
