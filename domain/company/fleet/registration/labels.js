// Finds the EU's harmonised field codes (Directive 1999/37/EC) in one line of recognised text.

const DATE = String.raw`[\dO]{1,4}[ .,/-]+[\dO]{1,2}[ .,/-]+[\dO]{2}`;

// Plates and models also start with lone letters ("B XY 123", "E 220"), so a one-letter code
// counts only where something else marks it out.
const CODE_SHAPES = {
  dotted: /[A-Zds] ?[.,] ?\d(?:\.\d)?\b/, // D.1, C.1.1
  touchingItsValue: /D\.[123]|S\.[12]/, // D.1FORD
  undotted: /[DS][123l]\b|^[DS] [123]$|[DS] [123](?=[ :])/, // D1, S 1
  misread: /(?:[DS] ?[.,] ?[Il|]|^[5$][.,][12])(?=[ ):]|$)/, // D.l, 5.1
  bracketed: /(?<=[([] ?)[A-Z](?= ?[)\]])/, // (A)
  punctuated: /[A-Z](?= ?[.:](?: |$))|^[AH](?=[.:)])/, // A. or H:
  aloneOnItsLine: /^[A-Z]$/,
  beforeDate: new RegExp(`[BHI](?= ?${DATE})`),
  beforeDateCaption: new RegExp(String.raw`^[BHI](?= \D*(?:${DATE}|$))`),
  beforeChassisNumber: /E(?= \w{17})/,
  beforeCategory: /J(?= [MN][123])/,
  beforePlate: /^A(?= )/,
};

const ANY_CODE = Object.values(CODE_SHAPES)
  .map((shape) => shape.source)
  .join('|');

const LABEL = new RegExp(String.raw`(?:^| )(?:[([] ?)?(${ANY_CODE})(?: ?[)\]:.]+)?`);

/** A field's code in its plain form: 'D1' for "D.1", "D 1" or "D.l". */
const tidyCode = (label) =>
  label
    .replace(/[ .,]/g, '')
    .replace(/^[5$]/, 'S')
    .replace(/(?<=.)[Il|]/, '1')
    .toUpperCase();

/** Gives the text `before` the line's first code, and its `fields`, each `{ code, beside }`. */
export function splitAtLabels(line) {
  const [before, ...parts] = line.split(LABEL);
  const fields = [];
  for (let at = 0; at < parts.length; at += 2) {
    fields.push({ code: tidyCode(parts[at]), beside: parts[at + 1].trim() });
  }
  return { before: before.trim(), fields };
}
