import { foldText } from '@kerbtime/domain/shared';
import { isDateWord } from '../cells/dates.js';
import { mayCallOff } from '../cells/status.js';
import { isAboutCrew, looksLikePlace } from '../cells/text.js';
import { namesIn } from '../lineKinds.js';
import { ask } from '../questions.js';
import { HEADER_CONCEPTS } from '../vocabulary/headerWords.js';

/** The words that can tell a guest, unlike 'the', 'list' or 'May'. A footnote's mark can too. */
function nameWordsIn(text) {
  const words = foldText(text).match(/\p{L}{3,}/gu) ?? [];
  const marks = text.match(/^[^*]*(\*+)[^*]*$/)?.slice(1) ?? [];
  return [...words.filter((word) => !HEADER_CONCEPTS.has(word) && !isDateWord(word)), ...marks];
}

/**
 * The words by which a line may name guests whose booking has changed. Any remark may that is in a
 * chat, or `isFootnote` below all bookings.
 */
function wordsAboutGuests({ looseText: text = '', kind, hasForms }, isFootnote) {
  if (mayCallOff(text)) return nameWordsIn(text);
  const isChatter = kind === 'chat' && !text.endsWith(':') && !looksLikePlace(text);
  const mayName = !hasForms && (isChatter || (isFootnote && !isAboutCrew(text)));
  return mayName ? (text.match(/\p{Lu}\p{L}+/gu) ?? []).flatMap(nameWordsIn) : [];
}

/**
 * A line such as 'Ruiz cancelled' is about the bookings that it names, wherever they stand. Their
 * records get its question, in place.
 */
export function applyMentions(lines, answers) {
  const last = lines.findLastIndex((line) => line.record);
  const remarkByWord = new Map(
    lines.flatMap((line, index) =>
      wordsAboutGuests(line, index > last).map((word) => [word, line]),
    ),
  );

  const mentions = new Set();
  for (const record of lines.flatMap((line) => line.record ?? [])) {
    const name = nameWordsIn(namesIn(record).join(' ')).find((word) => remarkByWord.has(word));
    if (!name) continue;
    const remark = remarkByWord.get(name);
    mentions.add(remark);
    record.questions.push(ask({ kind: 'status', text: remark.looseText }, answers));
  }
  return lines.map((line) => (mentions.has(line) ? { ...line, reason: 'greeting' } : line));
}
