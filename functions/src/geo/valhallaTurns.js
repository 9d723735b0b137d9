import { baseLanguage } from '@kerbtime/domain/shared';
import { findKey } from 'es-toolkit';
import { z } from 'zod';

// These are Valhalla's maneuver types under each of our kinds. Any other type is 'straight'.
const TYPES_BY_KIND = {
  slightLeft: [16, 19, 21, 24],
  left: [15],
  sharpLeft: [14],
  slightRight: [9, 18, 20, 23],
  right: [10],
  sharpRight: [11],
  uTurn: [12, 13],
  merge: [25, 37, 38],
  roundabout: [26],
  roundaboutExit: [27],
  ferry: [28],
  arrive: [4, 5, 6],
};
const DEPARTURE_TYPES = [1, 2, 3];

// Valhalla answers in English for a region that it lacks, such as de-AT.
const REGIONAL_LANGUAGES = ['en-GB', 'pt-BR'];

export const turnLanguage = (lang) =>
  REGIONAL_LANGUAGES.includes(lang) ? lang : baseLanguage(lang);

export const maneuverReply = z.object({
  type: z.int(),
  instruction: z.string(),
  verbal_pre_transition_instruction: z.string().optional(),
  verbal_transition_alert_instruction: z.string().optional(),
  begin_shape_index: z.int().nonnegative(),
});

const kindOf = ({ type }) => findKey(TYPES_BY_KIND, (types) => types.includes(type)) ?? 'straight';

function toTurn(maneuver) {
  const kind = kindOf(maneuver);
  const pointIndex = maneuver.begin_shape_index;
  if (kind === 'arrive') {
    // A turn is shown ahead of time, when "You have arrived" is not yet true.
    const text = maneuver.verbal_transition_alert_instruction ?? maneuver.instruction;
    return { kind, text, spoken: text, pointIndex };
  }
  const text = maneuver.instruction;
  return { kind, text, spoken: maneuver.verbal_pre_transition_instruction ?? text, pointIndex };
}

export const toTurns = (maneuvers) =>
  maneuvers.filter(({ type }) => !DEPARTURE_TYPES.includes(type)).map(toTurn);
