import { refusal } from '@kerbtime/domain/shared';
import { strFromU8, unzipSync, zipSync } from 'fflate';
import { Parser } from 'htmlparser2';

// An .xlsx or .ods file is a zip of XML parts. A few bytes of it can stand for millions of cells,
// and SheetJS expands whatever it is given, so the parts are measured first.

const MOST = { bytes: 16 * 1024 * 1024, parts: 2000, sheets: 400, cells: 400_000 };

/** Gives a function that adds to a count of `what`, and refuses the workbook past its limit. */
export function limitedCount(what) {
  let count = 0;
  return (more) => {
    count += more;
    if (count > MOST[what]) throw refusal('imports.workbookTooLarge');
  };
}

/** The bytes of each part, by its path. */
export function unpack(bytes) {
  const [countBytes, countParts] = [limitedCount('bytes'), limitedCount('parts')];
  function filter(entry) {
    countBytes(Math.max(entry.originalSize, entry.size));
    countParts(1);
    return true;
  }
  return unzipSync(bytes, { filter });
}

/** Packs the parts uncompressed, so that SheetJS inflates nothing that was not measured. */
export const repack = (parts) => Buffer.from(zipSync(parts, { level: 0 }));

/** Calls the handler of each tag's name, less its prefix, with the tag's attributes. */
export function visitTags(part, handlers) {
  function onopentag(tag, attributes) {
    const name = tag.slice(tag.indexOf(':') + 1);
    if (Object.hasOwn(handlers, name)) handlers[name](attributes);
  }
  if (part) new Parser({ onopentag }, { xmlMode: true }).end(strFromU8(part));
}
