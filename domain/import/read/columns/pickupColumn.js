import { looksLikeHotel } from '../cells/text.js';
import { cellsByTour, differ, isMostlyFilled, placeShare, shareOf, valuesFit } from './contents.js';
import { isLabelled, isPlainLabel } from './labels.js';

const CLEAR_LEAD = 0.5;

const hotelShare = ({ values }) => shareOf(values, looksLikeHotel);
const hasUnknownLabel = ({ isUnknown, label }) => isUnknown && label !== '';

export const isMeetingColumn = (column) => isLabelled(column, 'meeting');

/** A label such as 'Location' or 'Resort' does not say that guests wait there. */
export const isVagueAboutPickup = (column) => !isLabelled(column, 'pickup', 'hotel', 'meeting');

/** 'New hotel' is filled in only for those who have moved. */
const mayReplaceHotel = (column) =>
  !isPlainLabel(column.label) && !isMostlyFilled(column) && hotelShare(column) >= CLEAR_LEAD;

function candidatesIn(columns, mapping) {
  if (!mapping.includes('pickup')) return [];
  const isFree = (column) => column.isUnknown && !mapping[column.index] && isMostlyFilled(column);
  return columns.filter(
    (column) =>
      mapping[column.index] === 'pickup' ||
      ((column.field === 'pickup' || isFree(column)) && valuesFit(column.values, 'pickup')),
  );
}

/**
 * Weighs the columns that could hold the pickup. Gives those that remain as `candidates`, the
 * likeliest first, and whether that one `isSure`.
 */
export function weighPickups(columns, mapping) {
  const toursOf = (column) => cellsByTour(column, columns, mapping);
  const isSameForTours = (column) => toursOf(column).every((cells) => new Set(cells).size <= 1);
  // Where a whole tour has one place, that is more often where it goes than where it starts.
  const isSuspect = (column) =>
    !isLabelled(column, 'hotel') &&
    (isMeetingColumn(column) || hasUnknownLabel(column) || hotelShare(column) < CLEAR_LEAD) &&
    isSameForTours(column) &&
    toursOf(column).some((cells) => cells.length > (isMeetingColumn(column) ? 1 : 2));

  const all = candidatesIn(columns, mapping);
  const starts = all.filter((column) => !(isMeetingColumn(column) && isSameForTours(column)));
  const [leader, ...others] = (starts.length > 0 ? starts : all).sort(
    (a, b) => a.rank - b.rank || hotelShare(b) - hotelShare(a),
  );
  if (!leader) return { candidates: [], isSure: true };

  const isVague = isVagueAboutPickup(leader);
  const likelier = others.filter((other) => hotelShare(other) - placeShare(leader) >= CLEAR_LEAD);
  if (isVague && likelier.length === 1) return { candidates: likelier, isSure: true };

  const isWeak =
    isSuspect(leader) || isMeetingColumn(leader) || (isVague && placeShare(leader) < CLEAR_LEAD);
  // Neither an unknown label nor a 'Pickup' full of villages outweighs a column of hotels.
  const namesHotels = (other) =>
    leader.isUnknown
      ? placeShare(other) > 0
      : isLabelled(other, 'hotel') && !isLabelled(leader, 'hotel') && placeShare(leader) === 0;
  const isRival = (other) =>
    likelier.includes(other) ||
    namesHotels(other) ||
    mayReplaceHotel(other) ||
    ((isWeak || other.rank === leader.rank) && hotelShare(leader) - hotelShare(other) < CLEAR_LEAD);
  const rivals = others.filter((other) => differ(leader, other) && isRival(other));
  const isGuess = hasUnknownLabel(leader) && placeShare(leader) < CLEAR_LEAD;
  return {
    candidates: [leader, ...rivals],
    isSure: rivals.length === 0 && !isSuspect(leader) && !isGuess,
  };
}
