import { marksToFinish, undoTapsFor } from '@kerbtime/domain/driving';
import { headCounts, waitingAt } from '@kerbtime/domain/route';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import {
  ConfirmSheet,
  HStack,
  KerbCard,
  KerbText,
  NoticeBox,
  QuickButton,
  VStack,
} from '../../../components/ui';
import EarlyStartNotice from './EarlyStartNotice';
import useDispatcherTaps from './useDispatcherTaps';

const STATE_AFTER = { start: 'in_progress', undo_start: 'dispatched', finish: 'done' };

/** Starts or finishes a leg for a driver whose phone cannot, or takes back their slip. */
export default function ActForDriverCard({ leg }) {
  const { t } = useTranslation();
  const send = useDispatcherTaps(leg.id);
  const [asked, setAsked] = useState(null);
  const waiting = leg.stops.flatMap(waitingAt);
  const boardsTheRest = asked?.type === 'finish' && waiting.length > 0;
  const marks = asked?.type === 'finish' ? marksToFinish(leg) : [];
  const firstTaps = leg.state === 'dispatched' ? [{ type: 'start' }] : undoTapsFor(leg);

  return (
    <KerbCard>
      <VStack>
        <KerbText kind="strong">{t('legs.actForDriver.title')}</KerbText>
        <KerbText kind="detail" tone="quiet">
          {t('legs.actForDriver.text')}
        </KerbText>
      </VStack>
      <HStack wrap>
        {[...firstTaps, { type: 'finish' }].map((tap) => (
          <QuickButton
            key={tap.type}
            label={t(`legs.${tap.type}.action`)}
            onPress={() => setAsked(tap)}
          />
        ))}
      </HStack>
      {asked && (
        <ConfirmSheet
          tone="info"
          title={t(`legs.${asked.type}.title`, { plate: leg.vehicle.plate })}
          text={t(`legs.${asked.type}.text`)}
          confirmLabel={
            marks.length > 0
              ? t('legs.finish.confirmAll', { context: leg.direction })
              : t(`legs.${asked.type}.confirm`)
          }
          hasLanded={() => leg.state === STATE_AFTER[asked.type]}
          onConfirm={() => send(...marks, asked)}
          onClose={() => setAsked(null)}
        >
          <EarlyStartNotice leg={leg} />
          {boardsTheRest && (
            <NoticeBox
              tone="warn"
              title={t('legs.finish.waiting', { count: headCounts(leg.stops).waiting })}
              text={waiting.map((guest) => guest.name).join(', ')}
            />
          )}
        </ConfirmSheet>
      )}
    </KerbCard>
  );
}
