/** A request that the rules turn down. The app translates `reason`, filling in `params`. */
export class Refusal extends Error {
  constructor(reason, params) {
    super(reason);
    this.name = 'Refusal';
    this.reason = reason;
    this.params = params;
  }
}

export const refusal = (reason, params = {}) => new Refusal(reason, params);

/** Something to tell the dispatcher. The app translates it as it does a refusal. */
export const finding = (reason, params = {}) => ({ reason, params });

/** Throws the first of some findings as a refusal. */
export function refuseIfAny([first]) {
  if (first) throw refusal(first.reason, first.params);
}
