import useFormat from '../../hooks/useFormat';
import { NoticeBox } from '../ui';

/** A notice with the first few of its `lines`, and a count of the rest. */
export default function ShortList({ lines, ...notice }) {
  const format = useFormat();
  return lines.length > 0 && <NoticeBox text={format.shortList(lines)} {...notice} />;
}
