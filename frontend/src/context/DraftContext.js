import { createContext, useContext } from 'react';

export const DraftContext = createContext(null);

/** The store of drafts/draftStore.js. Screens reach it through `useDraft` and `useDrafts`. */
export const useDraftStore = () => useContext(DraftContext);
