// A run that was given no name goes by its meeting point.

export const runTitle = (run) => run.name || run.meeting.name;

/** The same, from the copy that a leg holds of its run. */
export const runTitleOfLeg = (leg) => runTitle({ name: leg.runName, meeting: leg.meeting });
