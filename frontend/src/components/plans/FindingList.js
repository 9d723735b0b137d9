import useFormat from '../../hooks/useFormat';
import { condensedFindings } from './condensedFindings';
import ShortList from './ShortList';

/** A plan's problems, warnings or dropped edits in one notice. */
export default function FindingList({ findings, ...notice }) {
  const format = useFormat();
  const lines = [...new Set(condensedFindings(findings).map(format.error))];
  return <ShortList lines={lines} {...notice} />;
}
