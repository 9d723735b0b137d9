/** The tone of each road status that needs attention. */
export const ROAD_STATUS_TONES = { late: 'bad', stale: 'warn', handover: 'warn' };
