// These are real places in Andorra. © OpenStreetMap contributors, ODbL 1.0. After changing them,
// run recordRoads.js.
export const PLACES = {
  bringue: {
    name: 'Hotel Bringué',
    address: 'Carretera General 3, el Serrat',
    lat: 42.618652,
    lng: 1.539572,
    isHotel: true,
  },
  babot: {
    name: 'Hotel Babot',
    address: "Carretera Coll d'Ordino, Segudet",
    lat: 42.555231,
    lng: 1.540376,
    isHotel: true,
  },
  jaume: {
    name: 'Hotel Jaume I',
    address: 'Carrer Roureda de Sansa 2, Andorra la Vella',
    lat: 42.504527,
    lng: 1.514134,
    isHotel: true,
  },
  ordino: {
    name: 'Hotel Ordino',
    address: 'Carrer de Mossèn Cinto Verdaguer, Ordino',
    lat: 42.555631,
    lng: 1.533452,
    isHotel: true,
  },
  coma: {
    name: 'Hotel la Coma',
    address: 'Carrer del Camp de la Tanada, Ordino',
    lat: 42.555837,
    lng: 1.535291,
    isHotel: true,
  },
  rutllan: {
    name: 'Hotel Rutllan',
    address: 'Avinguda del Ravell 3, La Massana',
    lat: 42.54742,
    lng: 1.513233,
    isHotel: true,
  },
  marcoPolo: {
    name: 'Hotel Marco Polo',
    address: 'Avinguda Sant Antoni, La Massana',
    lat: 42.542635,
    lng: 1.517082,
    isHotel: true,
  },
  palome: {
    name: 'Hotel Palomé',
    address: "Carretera d'Erts, Erts",
    lat: 42.56525,
    lng: 1.490811,
    isHotel: true,
  },
  anyos: {
    name: 'Anyós Park',
    address: 'Carretera Sant Cristofol, Anyós',
    lat: 42.531805,
    lng: 1.524261,
    isHotel: true,
  },
  plaza: {
    name: 'Hotel Plaza Andorra',
    address: 'Carrer Maria Plà 19-21, Andorra la Vella',
    lat: 42.506826,
    lng: 1.532573,
    isHotel: true,
  },
  panorama: {
    name: 'Hotel Panorama',
    address: "Carrer de l'obac 64, les Escaldes",
    lat: 42.507935,
    lng: 1.540958,
    isHotel: true,
  },
  paris: {
    name: 'Hotel Paris',
    address: 'Avinguda de Joan Martí, Encamp',
    lat: 42.535907,
    lng: 1.581895,
    isHotel: true,
  },
  caldea: {
    name: 'Caldea',
    address: 'Parc de la Mola 10, les Escaldes',
    lat: 42.511472,
    lng: 1.537296,
    isHotel: false,
  },
  busStation: {
    name: "Estació Nacional d'Autobussos",
    address: 'Carrer de la Cúria, Andorra la Vella',
    lat: 42.504692,
    lng: 1.521341,
    isHotel: false,
  },
};

// These are made-up places that search never finds. A to B takes 600 s, and B to Caldea 900 s.
export const STOP_A = {
  name: 'Hotel A',
  address: 'Canillo',
  lat: 42.567,
  lng: 1.66,
  isHotel: true,
};
export const STOP_B = {
  name: 'Hotel B',
  address: 'Encamp',
  lat: 42.545,
  lng: 1.611,
  isHotel: true,
};

/** This is a summit that no road leads to. */
export const UNREACHABLE = {
  name: 'Summit Refuge',
  address: 'Comapedrosa',
  lat: 42.5917,
  lng: 1.4436,
  isHotel: true,
};
