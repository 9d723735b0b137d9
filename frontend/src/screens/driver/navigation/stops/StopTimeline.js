import { isOpenLeg, visitsOf } from '@kerbtime/domain/route';
import { memo } from 'react';
import { FlatList, View } from 'react-native';
import { themedStyles } from '../../../../context/LookContext';
import { SPACE } from '../../../../theme/theme';
import HotelSection from './HotelSection';
import MeetingSection from './MeetingSection';
import { TimelineContext } from './TimelineContext';
import useAnchoredList from './useAnchoredList';
import useSettled from './useSettled';

/** A leg's stops and guests, always in the plan's order: serving one moves no row. */
function StopTimeline({ leg, targetId, anchor, isRaised, actions }) {
  const styles = useStyles();
  const visits = visitsOf(leg);
  const anchorIndex = visits.findIndex(({ id }) => id === anchor.id);
  const anchoring = useAnchoredList(anchor, Math.max(0, anchorIndex));
  const hasScrolled = useSettled(anchor);
  const isLaidOut = useSettled([leg.state, leg.version, isRaised].join());

  function renderVisit({ item: { id, stop, number } }) {
    const isCurrent = isOpenLeg(leg) && id === targetId;
    return (
      <View style={[styles.section, isCurrent && styles.current]}>
        {stop ? (
          <HotelSection stop={stop} number={number} isCurrent={isCurrent} />
        ) : (
          <MeetingSection isCurrent={isCurrent} />
        )}
      </View>
    );
  }

  return (
    <TimelineContext value={{ leg, targetId, actions, isSteady: hasScrolled && isLaidOut }}>
      <FlatList
        testID="stops"
        data={visits}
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
