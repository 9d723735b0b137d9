import { baseLanguage } from '@kerbtime/domain/shared';
import { z } from 'zod';
import { requestJson } from './request.js';

const TIMEOUT_MS = 5000;
const RESULT_LIMIT = 10;

// Photon refuses a language that its index lacks, and the ready-made indexes hold only these.
const INDEXED_LANGUAGES = ['en', 'de', 'fr'];

const HOTEL_TAGS = [
  'building:hotel',
  'leisure:resort',
  'tourism:apartment',
  'tourism:camp_site',
  'tourism:chalet',
  'tourism:guest_house',
  'tourism:hostel',
  'tourism:hotel',
  'tourism:motel',
];

const optionalText = z.string().optional();

const searchReply = z.object({
  features: z.array(
    z.object({
      geometry: z.object({ coordinates: z.tuple([z.number(), z.number()]) }),
      properties: z.object({
        name: optionalText,
        street: optionalText,
        housenumber: optionalText,
        city: optionalText,
        state: optionalText,
        country: optionalText,
        osm_key: optionalText,
        osm_value: optionalText,
      }),
    }),
  ),
});

function searchParams({ query, near, lang }) {
  const language = baseLanguage(lang ?? '');
  return {
    q: query,
    limit: RESULT_LIMIT,
    lang: INDEXED_LANGUAGES.includes(language) ? language : 'default',
    ...(near && { lat: near.lat, lon: near.lng }),
  };
}

function toPlace({ geometry, properties }) {
  const [lng, lat] = geometry.coordinates;
  const street = [properties.street, properties.housenumber].filter(Boolean).join(' ');
  const parts = [properties.name, street, properties.city ?? properties.state, properties.country];
  // A plain address has no name, so its street leads.
  const [name, ...address] = parts.filter(Boolean);
  const isHotel = HOTEL_TAGS.includes(`${properties.osm_key}:${properties.osm_value}`);
  return { name, address: address.join(', '), lat, lng, isHotel };
}

/** Searches for places on the Photon server at `url`. */
export function createPhoton(url, { timeoutMs = TIMEOUT_MS } = {}) {
  async function search(request) {
    const { features } = await requestJson({
      service: 'Photon',
      address: url,
      path: 'api',
      query: searchParams(request),
      schema: searchReply,
      timeoutMs,
    });
    // Photon's own tag filter would drop meeting points and addresses, so hotels are ranked here.
    return features
      .map(toPlace)
      .filter((place) => place.name)
      .sort((a, b) => Number(b.isHotel) - Number(a.isHotel));
  }

  return { search };
}
