const SOLVED_IN_SETTINGS = ['denied', 'approximate', 'off'];

/** Whether only the phone's Settings can cure one of `useLocationSharing`'s problems. */
export const needsSettings = (problem) => SOLVED_IN_SETTINGS.includes(problem);
