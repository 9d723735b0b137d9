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
import useDispatcherTaps from './useDispatcherTaps';

/** Starts or finishes a leg for a driver whose phone cannot. */
export default function ActForDriverCard({ leg }) {
  const { t } = useTranslation();
  const send = useDispatcherTaps(leg.id);
  const [asked, setAsked] = useState(null);
  const waiting = leg.stops.flatMap(waitingAt);
  const boardsTheRest = asked === 'finish' && waiting.length > 0;
  const pickUps = boardsTheRest
    ? waiting.map((guest) => ({ type: 'pick_up', guestId: guest.id }))
    : [];

  return (
    <KerbCard>
      <VStack>
        <KerbText kind="strong">{t('legs.actForDriver.title')}</KerbText>
        <KerbText kind="detail" tone="quiet">
          {t('legs.actForDriver.text')}
        </KerbText>
      </VStack>
      <HStack wrap>
        {leg.state === 'dispatched' && (
          <QuickButton label={t('legs.start.action')} onPress={() => setAsked('start')} />
        )}
        <QuickButton label={t('legs.finish.action')} onPress={() => setAsked('finish')} />
      </HStack>
      {asked && (
        <ConfirmSheet
          tone="info"
          title={t(`legs.${asked}.title`, { plate: leg.vehicle.plate })}
          text={t(`legs.${asked}.text`)}
          confirmLabel={t(boardsTheRest ? 'legs.finish.confirmAll' : `legs.${asked}.confirm`)}
          onConfirm={() => send(...pickUps, { type: asked })}
          onClose={() => setAsked(null)}
        >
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
