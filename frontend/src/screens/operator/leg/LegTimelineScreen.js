import { legTimeline } from '@kerbtime/domain/board';
import { MEETING_ID } from '@kerbtime/domain/route';
import { dotted } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { FlatList, StyleSheet } from 'react-native';
import useChangeText from '../../../components/legs/useChangeText';
import useDriver from '../../../components/legs/useDriver';
import useRefusalText from '../../../components/legs/useRefusalText';
import {
  BlankSlate,
  KerbText,
  LiveContent,
  NoticeBox,
  PageFrame,
  RailStep,
  VStack,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import useFormat from '../../../hooks/useFormat';
import useLive from '../../../hooks/useLive';
import { SPACE } from '../../../theme/theme';
import { allLive } from '../../../utils/allLive';

/** Who did what and when. `members` are the company's operators. */
function TimelineEvent({ event, leg, members, last }) {
  const { t } = useTranslation();
  const format = useFormat();
  const refusalText = useRefusalText();
  const changeText = useChangeText(leg, 'office');
  const names = {
    driver: useDriver(event.actorId)?.name,
    dispatcher: members.find(({ id }) => id === event.actorId)?.email,
  };
  const { type, guest, stop, boarded, changes, actorRole } = event;
  const isRefused = event.outcome === 'refused';
  const subject = dotted(
    guest?.name ?? stop?.hotelName,
    event.stopId === MEETING_ID && leg.meeting.name,
    boarded && t('common.people', { count: boarded }),
  );

  return (
    <RailStep state={isRefused ? 'ahead' : 'done'} last={last}>
      <VStack>
        <KerbText kind="strong">{dotted(t(`legs.events.${type}`), subject)}</KerbText>
        <KerbText kind="figureSmall">{format.runTime(event.at, leg)}</KerbText>
        <KerbText kind="detail" tone="quiet">
          {dotted(t(`legs.actors.${actorRole}`), names[actorRole])}
        </KerbText>
      </VStack>
      {changes.length > 0 && (
        <NoticeBox tone="neutral" icon="git-branch" text={changes.map(changeText).join('\n')} />
      )}
      {isRefused && (
        <NoticeBox tone="bad" title={t('legs.timeline.refused')} text={refusalText(event.reason)} />
      )}
    </RailStep>
  );
}

/** Who did what on a leg and when, refused taps included. */
export default function LegTimelineScreen({ route }) {
  const { runId, legId } = route.params;
  const { t } = useTranslation();
  const format = useFormat();
  const services = useServices();
  const { company } = useCompany();
  const live = allLive({
    events: useLive(services.board.watchEvents, company.id, legId),
    legs: useLive(services.board.watchLegsOfRun, company.id, runId),
    members: useLive(services.company.watchList, 'operatorMembers', company.id),
  });
  const leg = live.data?.legs.find(({ id }) => id === legId);
  const timeline = live.data && legTimeline(live.data.events, live.data.legs);

  return (
    <PageFrame
      title={t('legs.timeline.title')}
      subtitle={leg && dotted(leg.vehicle.plate, format.day(leg.date))}
    >
      <LiveContent live={live}>
        {({ members }) => (
          <FlatList
            data={timeline}
            contentContainerStyle={styles.list}
            renderItem={({ item, index }) => (
              <TimelineEvent
                event={item}
                leg={leg}
                members={members}
                last={index === timeline.length - 1}
              />
            )}
            ListEmptyComponent={<BlankSlate icon="time-outline" title={t('legs.timeline.empty')} />}
          />
        )}
      </LiveContent>
    </PageFrame>
  );
}

const styles = StyleSheet.create({
  list: { padding: SPACE.xl },
});
