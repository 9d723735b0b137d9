const MAPBOX_STYLES = { day: 'streets-v12', night: 'dark-v11' };

export const OPEN_STREET_MAP = {
  name: 'OpenStreetMap',
  url: 'https://www.openstreetmap.org/copyright',
};

/**
 * Gives the `tiles` setting of an entry, or null without a token. `urlFor` takes a palette's name.
 * The other fields are what Mapbox's terms want shown on every map.
 */
export function mapboxTiles(token) {
  if (!token) return null;
  return {
    urlFor: (look) =>
      `https://api.mapbox.com/styles/v1/mapbox/${MAPBOX_STYLES[look]}/tiles/256/{z}/{x}/{y}?access_token=${token}`,
    owners: [{ name: 'Mapbox', url: 'https://www.mapbox.com/about/maps' }, OPEN_STREET_MAP],
    feedbackUrl: 'https://www.mapbox.com/map-feedback',
    logoFile: 'mapbox-logo.png',
  };
}
