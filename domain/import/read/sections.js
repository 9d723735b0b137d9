import { mayCallOff } from './cells/status.js';
import { looksLikePlace } from './cells/text.js';
import { filledCells } from './columns/contents.js';
import { isPlainLabel } from './columns/labels.js';
import { asLooseText } from './lines.js';

// A section is `{ headerLines, lines }`: a header of one or two rows, and the lines up to the next.

const LABEL_AND_VALUE = /^(?<label>[^:,\d]+)[:,] (?<value>.+)/;

const lastLineOf = ({ lines }) => lines.at(-1)?.text.match(LABEL_AND_VALUE)?.groups ?? {};

/**
 * An unknown word that opens the line above every header is a label, as 'Hotel' would be. Only its
 * value is kept as the heading, in place.
 */
function dropRecurringLabel(sections) {
  const { label } = lastLineOf(sections[0]);
  if (!label || isPlainLabel(label) || looksLikePlace(label) || mayCallOff(label)) return;
  const above = sections.slice(0, -1);
  if (above.length < 2 || above.some((section) => lastLineOf(section).label !== label)) return;
  for (const section of above) {
    const { value } = lastLineOf(section);
    section.lines.push(asLooseText(section.lines.pop(), value));
  }
}

/** Cuts lines at each header. The first section is whatever stands above the first header. */
export function sectionsOf(lines, isHeader) {
  const sections = [{ headerLines: [], lines: [] }];
  for (const line of lines) {
    const section = sections[sections.length - 1];
    const isBelowHeader = section.headerLines.length === 1 && section.lines.length === 0;
    const filled = filledCells(line);
    if (isBelowHeader && filled.length > 1 && filled.every(isPlainLabel)) {
      section.headerLines.push(line);
    } else if (isHeader(line)) {
      sections.push({ headerLines: [line], lines: [] });
    } else {
      section.lines.push(line);
    }
  }
  dropRecurringLabel(sections);
  return sections;
}
