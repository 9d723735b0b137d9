import { dotted } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import useDriver from '../../../components/legs/useDriver';
import useRefusalText from '../../../components/legs/useRefusalText';
import { KerbText, NoticeBox, RailStep, VStack } from '../../../components/ui';
import useFormat from '../../../hooks/useFormat';

/** Who did what and when. `members` are the company's operators. */
export default function TimelineEvent({ event, leg, members, last }) {
  const { t } = useTranslation();
  const format = useFormat();
  const refusalText = useRefusalText();
  const names = {
    driver: useDriver(event.actorId)?.name,
    dispatcher: members.find(({ id }) => id === event.actorId)?.email,
  };
  const { type, guest, stop, boarded, version, actorRole } = event;
  const isRefused = event.outcome === 'refused';
  const subject = dotted(
    guest?.name ?? stop?.hotelName,
    boarded && t('common.people', { count: boarded }),
    version && t('legs.timeline.version', { version }),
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
      {isRefused && (
        <NoticeBox tone="bad" title={t('legs.timeline.refused')} text={refusalText(event.reason)} />
      )}
    </RailStep>
  );
}
