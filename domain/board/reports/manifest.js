import { bookedAt, directionOf, headCounts, markedIfKept, visitsOf } from '@kerbtime/domain/route';
import { dayText, dotted, indexById, runTimeText } from '@kerbtime/domain/shared';
import { pickupOutcome } from '../figures.js';
import { html } from './html.js';

const COLUMNS = ['guest', 'people', 'phone', 'agency', 'status'];

const STYLE = html`<style>
  @page {
    margin: 14mm;
  }
  body {
    margin: 0;
    font:
      12px/1.4 -apple-system,
      Roboto,
      sans-serif;
    color: #171c30;
  }
  h1 {
    margin: 0;
    font-size: 22px;
  }
  p {
    margin: 2px 0;
  }
  table {
    width: 100%;
    margin-top: 14px;
    border-collapse: collapse;
  }
  tbody {
    break-inside: avoid;
  }
  th,
  td {
    padding: 5px 8px 5px 0;
    border-bottom: 1px solid #ccc;
    text-align: left;
    vertical-align: top;
  }
  tbody th {
    padding-top: 16px;
    border-bottom: 2px solid;
    font-size: 15px;
  }
  small {
    display: block;
    font-size: 11px;
    font-weight: normal;
    color: #555e74;
    overflow-wrap: anywhere;
  }
  .tick {
    width: 14px;
    height: 14px;
    border: 1px solid;
  }
</style>`;

function placeRow({ time, name, address, note }) {
  return html`<tr>
    <th colspan="${COLUMNS.length}">
      ${dotted(time, name)}<small>${dotted(address, note)}</small>
    </th>
  </tr>`;
}

function guestRow({ guest, agency, status }) {
  return html`<tr>
    <td><bdi>${guest.name}</bdi><small>${guest.note}</small></td>
    <td>${guest.partySize}</td>
    <td>${guest.phone}</td>
    <td>${agency?.name}<small>${guest.reference}</small></td>
    <td>${status}</td>
  </tr>`;
}

/** A box to tick while the guest waits, and the head count once they are on board. */
function statusCell({ leg, guest, words }) {
  const outcome = pickupOutcome({ leg, guest });
  if (outcome === 'pending') return html`<div class="tick"></div>`;
  return dotted(words.status[outcome], guest.boarded);
}

/** A leg on paper. `words` are those of `pickupsCsv`, and `driver` may be missing. */
export function manifestHtml({ leg, driver, companyName, agencies, lang, words }) {
  const agenciesById = indexById(agencies);
  const time = (instant) => runTimeText(instant, leg, lang);
  const { columns } = words;
  const direction = words.directions[directionOf(leg)];

  function visitRows(visit) {
    const guests = (visit.stop ? bookedAt(visit.stop) : []).map((guest) => {
      const status = statusCell({ leg, guest, words });
      return guestRow({ guest, agency: agenciesById.get(guest.agencyId), status });
    });
    const note = visit.stop ? visit.note : dotted(columns.meeting, visit.note);
    return html`<tbody>
      ${placeRow({ ...visit, time: markedIfKept(visit.stop, time(visit.dueAt)), note })}${guests}
    </tbody>`;
  }

  const page = html`<!doctype html>
    <html lang="${lang}">
      <head>
        <meta charset="utf-8" />
        <title>${dotted(leg.vehicle.plate, leg.date)}</title>
        ${STYLE}
      </head>
      <body>
        <h1>${dotted(leg.vehicle.plate, leg.runName)}</h1>
        <p>${dotted(companyName, dayText(leg.date, lang, 'withYear'), direction)}</p>
        <p><b>${columns.driver}</b> ${dotted(driver?.name, driver?.phone)}</p>
        <p><b>${columns.people}</b> ${headCounts(leg.stops).booked}</p>
        <table>
          <thead>
            <tr>
              ${COLUMNS.map((column) => html`<th>${columns[column]}</th>`)}
            </tr>
          </thead>
          ${visitsOf(leg).map(visitRows)}
        </table>
      </body>
    </html>`;
  return page.markup;
}
