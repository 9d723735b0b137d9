import { turnCue } from '@kerbtime/domain/driving';
import { useEffect, useEffectEvent, useRef } from 'react';
import { useTranslation } from 'react-i18next';
import { useServices } from '../../../../context/ServicesContext';
import { useCurrentUser } from '../../../../context/CurrentUserContext';
import useStored from '../../../../hooks/useStored';
import useDistanceText from '../useDistanceText';

/**
 * Speaks each turn as it comes up, while `isOn`. It keeps quiet while the driver `isAlarmed`, since
 * a turn would cut the alarm's words short. `sayTurn` speaks the next one at any time.
 */
export default function useVoice({ leg, drive, fix, isAlarmed }) {
  const { t, i18n } = useTranslation();
  const { speech } = useServices();
  const distanceText = useDistanceText('spoken');
  const [isOn, setOn] = useStored(useCurrentUser().store, 'spokenDirections');
  const lastSaid = useRef({});

  const turn = leg.state === 'in_progress' && !drive.hasArrived ? drive.turn : null;
  const cue = turn && turnCue(drive.metresToTurn, fix.speed);

  function sayTurn() {
    const ahead = { distance: distanceText(drive.metresToTurn), instruction: turn.spoken };
    speech.say(cue === 'now' ? turn.spoken : t('driver.voice.ahead', ahead), i18n.language);
  }

  // Cues come and go as the speed changes, and each is spoken once.
  const sayOnce = useEffectEvent(() => {
    const said = lastSaid.current;
    if (said.turn === turn && (said.cue === cue || said.cue === 'now')) return;
    lastSaid.current = { turn, cue };
    sayTurn();
  });
  useEffect(() => {
    if (isOn && cue && !isAlarmed) sayOnce();
  }, [isOn, isAlarmed, turn, cue]);

  useEffect(() => () => void speech.hush(), [speech]);

  function toggle() {
    if (isOn) speech.hush();
    else speech.say(t('driver.voice.isOn'), i18n.language);
    setOn(!isOn);
  }

  return { isOn: Boolean(isOn), toggle, sayTurn: turn && sayTurn };
}
