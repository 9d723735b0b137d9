import { useFocusEffect } from '@react-navigation/native';
import { useCallback } from 'react';
import { useDraftStore } from '../context/DraftContext';

/**
 * Keeps the drafts of these stored `runs` up to date for a screen that lists them. It then shows
 * what a colleague has saved, and no draft whose own save arrived without a reply.
 */
export default function useCaughtUpDrafts(runs) {
  const { draftOf } = useDraftStore();
  useFocusEffect(
    useCallback(() => {
      runs?.forEach(({ id, version }) => draftOf(id).catchUp(version));
    }, [runs, draftOf]),
  );
}
