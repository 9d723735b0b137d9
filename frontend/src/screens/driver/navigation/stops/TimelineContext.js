import { createContext, useContext } from 'react';

/**
 * What every row of the timeline needs: `{ leg, nextId, actions, isSteady }`. `isSteady` is
 * false just after the rows have moved.
 */
export const TimelineContext = createContext(null);

export const useTimeline = () => useContext(TimelineContext);
