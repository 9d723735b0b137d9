/** A saved place whose id is its name. */
export const aPlace = (name, fields) => ({
  id: name,
  name,
  address: 'Carrer Major 1, Ordino',
  lat: 42.556,
  lng: 1.533,
  note: '',
  aliases: [],
  ...fields,
});
