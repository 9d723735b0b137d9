import { canFinish } from '@kerbtime/domain/driving';
import { isOpenLeg, visitsOf } from '@kerbtime/domain/route';
import { memo, useDeferredValue, useEffect, useEffectEvent, useRef } from 'react';
import { FlatList, View } from 'react-native';
import { themedStyles } from '../../../../context/LookContext';
import { SPACE } from '../../../../theme/theme';
import BoardingSection from './BoardingSection';
import DropOffSection from './DropOffSection';
import FinishButton from './FinishButton';
import MeetingSection from './MeetingSection';
import { TimelineContext } from './TimelineContext';
import useSettled from './useSettled';

const RENDER_WAIT_MS = 120;
const ROWS_IN_SHEET = 2;

/** The props for a FlatList that scrolls to the row at `index` whenever there is a new `anchor`. */
function useAnchoredList(anchor, index) {
  const list = useRef(null);
  const hasFailed = useRef(false);

  const scroll = useEffectEvent(() => {
    hasFailed.current = false;
    if (index === 0) list.current.scrollToOffset({ offset: 0 });
    else list.current.scrollToIndex({ index });
  });
  useEffect(() => {
    let timer;
    function attempt() {
      scroll();
      if (hasFailed.current) timer = setTimeout(attempt, RENDER_WAIT_MS);
    }
    attempt();
    return () => clearTimeout(timer);
  }, [anchor, index]);

  return {
    ref: list,
    // Rows differ in height, so one that is not laid out yet is first approached by a guess.
    onScrollToIndexFailed({ averageItemLength }) {
      hasFailed.current = true;
      list.current.scrollToOffset({ offset: index * averageItemLength, animated: false });
    },
  };
}

function sectionFor({ isForBoarding, stop }) {
  if (isForBoarding) return BoardingSection;
  return stop ? DropOffSection : MeetingSection;
}

/** A leg's visits and guests, always in the plan's order: serving one moves no row. */
function StopTimeline({ leg, nextId, anchor, isRaised, actions }) {
  const styles = useStyles();
  const visits = visitsOf(leg);
  const anchorIndex = visits.findIndex(({ id }) => id === anchor.id);
  const anchoring = useAnchoredList(anchor, Math.max(0, anchorIndex));
  const hasScrolled = useSettled(anchor);
  const isLaidOut = useSettled([leg.state, leg.version, isRaised].join());
  // The rows that lie below the sheet's edge are added once the screen shows.
  const isOpening = useDeferredValue(false, true);
  // Hotels can be served in any order, and Finish belongs where the leg ends.
  const finishId = canFinish(leg) ? nextId : visits.at(-1).id;

  function renderVisit({ item: visit }) {
    const Section = sectionFor(visit);
    const isCurrent = isOpenLeg(leg) && visit.id === nextId;
    return (
      <View style={[styles.section, isCurrent && styles.current]}>
        <Section visit={visit} isCurrent={isCurrent} />
        {leg.state === 'in_progress' && visit.id === finishId && <FinishButton />}
      </View>
    );
  }

  return (
    <TimelineContext value={{ leg, nextId, actions, isSteady: hasScrolled && isLaidOut }}>
      <FlatList
        // A list scrolls by where it last measured its rows, so a new layout gets a new list.
        key={[leg.state, ...visits.map(({ id }) => id)].join()}
        testID="stops"
        data={isOpening ? visits.slice(0, anchorIndex + ROWS_IN_SHEET) : visits}
        renderItem={renderVisit}
        // Android closes a row's sheet when the row is clipped.
        removeClippedSubviews={false}
        {...anchoring}
      />
    </TimelineContext>
  );
}

export default memo(StopTimeline);

const useStyles = themedStyles((palette) => ({
  section: {
    gap: 6,
    paddingStart: SPACE.s,
    paddingEnd: SPACE.m,
    paddingTop: 6,
    paddingBottom: SPACE.m,
    borderStartWidth: SPACE.xs,
    borderStartColor: 'transparent',
    borderBottomWidth: 1,
    borderBottomColor: palette.hairline,
  },
  current: { borderStartColor: palette.route },
}));
