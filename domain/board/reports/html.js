import escapeHtml from 'escape-html';

function markupOf(value) {
  if (Array.isArray(value)) return value.map(markupOf).join('');
  return value?.markup ?? escapeHtml(value ?? '');
}

/** A template tag that gives `{ markup }`. It escapes every value but its own results. */
export function html(parts, ...values) {
  return { markup: parts.map((part, index) => part + markupOf(values[index])).join('') };
}
