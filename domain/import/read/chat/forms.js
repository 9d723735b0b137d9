import { valuesFit } from '../columns/contents.js';
import { readLabel, isPlainLabel } from '../columns/labels.js';

/** The fact in a line such as 'Hotel: Plaza', or null. */
function labelledFact(message) {
  const [, label, text] = message.match(/^([^:]+): ?(.+)$/) ?? [];
  const fields = label && isPlainLabel(label) && readLabel(label)?.fields;
  if (!fields || /: | [x×] ?\d+(?: |$)/.test(text)) return null;
  return { field: fields.find((field) => valuesFit([text], field)) ?? fields[0], text };
}

const holds = (form, field) => form.facts.some((fact) => fact.field === field);

/**
 * Joins lines such as 'Name: ...', 'Hotel: ...' and 'Pax: ...' into one line with `facts`. A form
 * ends at an empty line or where a label comes round again.
 */
export function joinForms(lines) {
  const groups = [];
  for (const line of lines) {
    const fact = labelledFact(line.message);
    const form = groups[groups.length - 1];
    const follows = form?.facts.length > 0 && form.lines[0].row + form.lines.length === line.row;
    if (fact && follows && !(fact.field && holds(form, fact.field))) {
      form.lines.push(line);
      form.facts.push(fact);
    } else {
      groups.push({ lines: [line], facts: fact ? [fact] : [] });
    }
  }

  return groups.flatMap((group) => {
    const namesGuest = holds(group, 'name') || holds(group, 'lastName');
    if (group.facts.length < 2 || !namesGuest) return group.lines;
    const text = group.lines.map((line) => line.text).join(', ');
    return [{ ...group.lines[0], text, facts: group.facts }];
  });
}
