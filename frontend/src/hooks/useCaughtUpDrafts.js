import { useIsFocused } from '@react-navigation/native';
import { useEffect } from 'react';
import { useDraftStore } from '../context/DraftContext';

/**
 * Keeps the drafts of these stored `runs` up to date for a screen that lists them. It then shows
 * what a colleague has saved, and no draft whose own save arrived without a reply.
 */
export default function useCaughtUpDrafts(runs) {
  const { draftOf } = useDraftStore();
  const isFocused = useIsFocused();
  useEffect(() => {
    if (isFocused) runs?.forEach(({ id, version }) => draftOf(id).catchUp(version));
  }, [isFocused, runs, draftOf]);
}
