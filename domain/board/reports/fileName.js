import { foldText } from '@kerbtime/domain/shared';

const LONGEST_PART = 40;

/** A file name of letters, digits and hyphens, whatever was typed. Missing parts are skipped. */
export function reportFileName(parts, extension) {
  const words = parts.filter(Boolean).map((part) => part.slice(0, LONGEST_PART));
  return `${foldText(words.join(' ')).replace(/ /g, '-')}.${extension}`;
}
