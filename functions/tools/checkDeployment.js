import { fewAtATime } from '../src/core/fewAtATime.js';
import * as endpoints from '../src/endpoints.js';

// `npm run check:deployment -- URL` calls every callable signed out and with nonsense, which
// changes nothing. One that is deployed, public and able to start refuses in Kerbtime's own words.

const TIMEOUT_MS = 60_000;

const FAULT_BY_STATUS = {
  403: 'is not public. Delete it, and deploy again',
  404: 'is not deployed',
};

/** Says what is wrong with the callable at `url`, or gives null. */
async function faultOf(url) {
  const response = await fetch(url, {
    method: 'POST',
    headers: { 'content-type': 'application/json' },
    body: JSON.stringify({ data: 'nonsense' }),
    signal: AbortSignal.timeout(TIMEOUT_MS),
  }).catch(() => null);
  if (!response) return 'did not answer';

  const reply = await response.json().catch(() => null);
  if (reply?.error?.details?.reason) return null;
  return FAULT_BY_STATUS[response.status] ?? `answered ${response.status}. Read its log`;
}

const functionsUrl = process.argv[2]?.replace(/\/$/, '');
if (!URL.canParse(functionsUrl)) {
  console.error('Usage: npm run check:deployment -- https://REGION-PROJECT.cloudfunctions.net');
  process.exit(1);
}

const names = Object.keys(endpoints).filter((name) => !endpoints[name].schedule);
const reports = await fewAtATime(names, async (name) => {
  const fault = await faultOf(`${functionsUrl}/${name}`);
  return fault && `${name} ${fault}.`;
});

const faults = reports.filter(Boolean);
console.log(faults.join('\n') || `All ${names.length} callables answer.`);
process.exitCode = faults.length > 0 ? 1 : 0;
