import { headCounts, isLongOver, stopsToServe } from '@kerbtime/domain/route';
import { dotted } from '@kerbtime/domain/shared';
import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import LegCardHeading from '../../../components/legs/LegCardHeading';
import LegJourney from '../../../components/legs/LegJourney';
import RunStateTag from '../../../components/runs/RunStateTag';
import {
  Glyph,
  HStack,
  KerbCard,
  KerbText,
  NoticeBox,
  StateTag,
  ThinRule,
} from '../../../components/ui';
import useFormat from '../../../hooks/useFormat';
import useLegChanges from '../../../hooks/useLegChanges';

/** One of a driver's legs. It opens the Navigation map. */
export default function AssignedLegCard({ leg, now }) {
  const { t } = useTranslation();
  const format = useFormat();
  const navigation = useNavigation();
  const isChanged = useLegChanges(leg).length > 0;
  const isMissed = leg.state === 'dispatched' && isLongOver(leg, now);
  const isNew = leg.state === 'dispatched' && leg.seenVersion === 0;
  const isToStay = leg.state !== 'cancelled' && leg.staysUntilAt > now;
  const size = dotted(
    t('common.stops', { count: stopsToServe(leg).length }),
    t('common.people', { count: headCounts(leg.stops).booked }),
  );

  function tag() {
    if (isMissed) return <StateTag icon="alarm" label={t('board.notStarted')} />;
    if (isChanged) return <StateTag tone="warn" icon="sync" label={t('driver.runs.changed')} />;
    if (isNew) return <StateTag tone="info" icon="sparkles" label={t('driver.runs.new')} />;
    return <RunStateTag state={leg.state} />;
  }

  return (
    <KerbCard
      tone={isChanged ? 'warn' : undefined}
      onPress={() => navigation.navigate('Navigation', { legId: leg.id })}
    >
      <LegCardHeading leg={leg} tag={tag()} detail={dotted(leg.runName, leg.vehicle.makeModel)} />
      <LegJourney leg={leg} />
      {isToStay && (
        <NoticeBox
          icon="pause"
          text={t('driver.runs.stay', { time: format.runTime(leg.staysUntilAt, leg) })}
        />
      )}
      {leg.state === 'in_progress' && (
        <NoticeBox tone="warn" icon="eye-off" text={t('driver.runs.sharingPaused')} />
      )}
      <ThinRule />
      <HStack>
        <KerbText kind="figureSmall" tone="quiet" grow>
          {size}
        </KerbText>
        <Glyph name="chevron-forward" size={18} tone="accent" />
      </HStack>
    </KerbCard>
  );
}
