import { metresBetween } from '@kerbtime/domain/shared';
import { useState } from 'react';

/** A point may move this share of the picture's width before the picture is framed anew. */
const SLACK = 0.15;
const LEAST_SLACK_M = 40;

function haveDrifted(framed, points) {
  if (framed.length !== points.length) return true;
  const width = Math.max(...framed.map((point) => metresBetween(framed[0], point)));
  const slack = Math.max(LEAST_SLACK_M, width * SLACK);
  return points.some((point, index) => metresBetween(point, framed[index]) > slack);
}

/**
 * Gives a `key` that changes when the map should frame `points` again, so that it closes in as a
 * vehicle nears. A reader who moves the map (`release`) keeps it until `resume` or a new `subject`.
 */
export default function useFraming(points, subject) {
  const [frame, setFrame] = useState({ key: 0, points, subject, isReleased: false });
  const resume = () => setFrame({ key: frame.key + 1, points, subject, isReleased: false });
  const release = () => setFrame({ ...frame, isReleased: true });

  const isOutgrown = !frame.isReleased && haveDrifted(frame.points, points);
  if (subject !== frame.subject || isOutgrown) resume();

  return { key: frame.key, isReleased: frame.isReleased, release, resume };
}
