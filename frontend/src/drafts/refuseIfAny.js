import { refusal } from '@kerbtime/domain/shared';

/** Throws the first of some findings as a refusal. */
export function refuseIfAny([first]) {
  if (first) throw refusal(first.reason, first.params);
}
