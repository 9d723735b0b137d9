export const createPlaceService = ({ call }) => ({
  async search({ query, near, lang }) {
    const { places } = await call('searchAddress', { query, near, lang });
    return places;
  },
  save: (places) => call('savePlaces', { places }),
  remove: (id) => call('deletePlace', { id }),
});
