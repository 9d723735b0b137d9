import { LIMITS, refusal } from '@kerbtime/domain/shared';
import { orderBy } from 'es-toolkit';
import iconv from 'iconv-lite';
import { chardet } from 'jschardet';

const UNICODE = ['utf-8', 'utf-16', 'utf-16-le', 'utf-16-be'];
const WESTERN = ['windows-1252', 'mac-roman'];

/** The countries where Windows saves text in another code page than the western one. */
const COUNTRIES_BY_CODE_PAGE = {
  'windows-1250': 'AL BA CZ HR HU MD ME PL RO RS SI SK',
  'windows-1251': 'BG BY KG KZ MK MN RU TJ UA',
  'windows-1253': 'CY GR',
  'windows-1254': 'AZ TR',
  'windows-1255': 'IL',
  'windows-1256': 'AE BH EG IQ IR JO KW LB LY OM QA SA SY YE',
  'windows-1257': 'EE LT LV',
  cp874: 'TH',
  cp932: 'JP',
  cp949: 'KR',
  gb18030: 'CN',
  big5: 'HK MO TW',
};

/** A file's text. A short list fits many encodings, so only those of the country are considered. */
export function decodeText(bytes, country) {
  const local = Object.keys(COUNTRIES_BY_CODE_PAGE).filter((codePage) =>
    COUNTRIES_BY_CODE_PAGE[codePage].split(' ').includes(country),
  );
  const guesses = chardet.detectAll(bytes, {
    includeEncodings: [...UNICODE, ...(local.length > 0 ? local : WESTERN)],
    maxBytes: LIMITS.importBytes,
  });
  // Line ends alone make jschardet rank MacRoman level with Windows, which is far more common.
  const isMac = (guess) => guess.encoding === 'MacRoman';
  const [{ encoding }] = orderBy(guesses, ['confidence', isMac], ['desc', 'asc']);
  if (!encoding) throw refusal('imports.unreadable');
  return iconv.decode(bytes, encoding);
}
