import { isStale } from '@kerbtime/domain/route';
import { SECOND_MS } from '@kerbtime/domain/shared';
import { useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { NoticeBox } from '../../../../components/ui';
import { useFromPositions } from '../../../../context/PositionsContext';
import { useServices } from '../../../../context/ServicesContext';
import useOnline from '../../../../hooks/useOnline';

const ASK_EVERY_MS = 30 * SECOND_MS;

/** The attention entries that a server which takes no taps or fixes would cause. */
const SIGNS_OF_SILENCE = ['stale', 'not_started'];

/** Whether the functions fail to answer. They are asked only while `isInDoubt`. */
function useServerDown(isInDoubt) {
  const { readClock } = useServices().company;
  const [hasFailed, setFailed] = useState(false);

  useEffect(() => {
    if (!isInDoubt) return undefined;
    let isWanted = true;
    const ask = () =>
      readClock().then(
        () => isWanted && setFailed(false),
        (error) => isWanted && setFailed(error.reason === 'common.unreachable'),
      );
    ask();
    const timer = setInterval(ask, ASK_EVERY_MS);
    return () => {
      isWanted = false;
      clearInterval(timer);
      setFailed(false);
    };
  }, [readClock, isInDoubt]);

  return hasFailed;
}

const lacksRouting = ({ now, positions }) =>
  [...positions.values()].some((position) => position.routingDown && !isStale(position, now));

/** Tells dispatch when it is Kerbtime's server or routing that fails, and not the drivers. */
export default function OutageNotice({ entries }) {
  const { t } = useTranslation();
  const online = useOnline();
  const isAnyoneSilent = entries.some(({ kind }) => SIGNS_OF_SILENCE.includes(kind));
  const isServerDown = useServerDown(online && isAnyoneSilent);
  const isRoutingDown = useFromPositions(lacksRouting);

  if (isServerDown) {
    return (
      <NoticeBox tone="bad" title={t('sync.serverDown.title')} text={t('sync.serverDown.text')} />
    );
  }
  return isRoutingDown ? <NoticeBox tone="warn" text={t('taps.errors.etaUnavailable')} /> : null;
}
