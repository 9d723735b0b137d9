import { LINK_INVALID } from '@kerbtime/domain/guests';
import { dateField } from '@kerbtime/domain/shared';
import { z } from 'zod';
import { anyone } from '../core/callers.js';
import { asOpenPage } from './openPages.js';
import { agencyViewBuilder, guestViewBuilder } from './readViews.js';
import { serveView } from './serveView.js';

const token = z.string().regex(/^[0-9a-f]{32}$/, LINK_INVALID);

/** Each open page holds a call, which mostly waits, so an instance takes many at once. */
const STREAM_OPTIONS = { timeoutSeconds: 180, concurrency: 250, cpu: 1, memory: '1GiB' };

const viewEndpoint = (fields, builderFor) => ({
  caller: anyone,
  input: z.object(fields),
  options: STREAM_OPTIONS,
  run: (call) => asOpenPage(call.input.token, () => serveView(builderFor(call.input), call)),
});

export const guestView = viewEndpoint({ token }, guestViewBuilder);

/** Without a `date`, an agency's view shows the company's today, or `notBefore` if that is later. */
export const agencyView = viewEndpoint(
  { token, date: dateField.nullish(), notBefore: dateField.nullish() },
  agencyViewBuilder,
);
