import type { location as english } from '../en/location';

export const location: typeof english = {
  from: {
    place: 'Desde tu marcador',
    chosenHome: 'Desde tu casa',
    device: 'Desde tu posición',
    lastFix: 'Última posición',
    home: 'Desde tu casa',
  },
  fromNamed: 'Desde {{name}}',
  unknown: 'Sin ubicación',
  choose: 'Elegir un lugar',
  measureFrom: 'Medir desde',
  changeHint: 'Cambia el punto desde el que se miden las distancias',
  position: 'Tu posición',
  home: 'Casa',
  pickedPoint: 'Tu marcador',
  change: 'Cambiar',
  here: 'Aquí',
  locating: 'Localizando…',
  approximate: 'aproximado',
  accurateTo: 'Tu posición, con un margen de {{length}}',
  kept: {
    title: 'Tus lugares',
    hint: 'Guarda hasta cinco lugares, como el trabajo, para cambiar entre ellos con un toque.',
    keep: 'Guardar',
    keepNamed: 'Guardar {{name}}',
    editNamed: 'Editar {{name}}',
    add: 'Guardar este lugar',
    edit: 'Editar este lugar',
    name: 'Nombre',
    example: 'Trabajo',
    private: 'Solo tú ves tus lugares.',
    remove: 'Quitar este lugar',
  },
  recent: {
    title: 'Recientes',
    clear: 'Borrar',
  },
  map: {
    open: 'Elegir en el mapa',
    hint: 'Toca el mapa o arrastra el marcador para medir desde ahí.',
    placed: 'Midiendo desde tu marcador, con un margen de {{length}}.',
    rough:
      'El marcador tiene un margen de {{length}}. Acerca el mapa y colócalo de nuevo para ver los tiempos.',
  },
  usePosition: 'Usar mi posición',
  search: 'Buscar un lugar',
  places: 'Lugares',
  noPlace: 'No se encontró el lugar. Prueba con la ciudad más cercana.',
  credit: 'Topónimos: GeoNames, Etalab, IGN',
  rough: 'Ubicación aproximada',
  status: {
    locating: 'Punto guardado · localizando…',
    denied: 'Punto guardado · sin permiso',
    blocked: 'Punto guardado · sin permiso',
    servicesOff: 'Punto guardado · sin ubicación',
    timedOut: 'Punto guardado · aún sin señal',
  },
  problems: {
    denied: 'No se permitió la ubicación. Inténtalo de nuevo o busca un lugar.',
    blocked:
      'La ubicación está bloqueada para esta aplicación. Permítela en los ajustes o busca un lugar.',
    blockedInBrowser:
      'La ubicación está bloqueada para este sitio. Permítela junto a la barra de direcciones o busca un lugar.',
    servicesOff:
      'La ubicación de este dispositivo está desactivada. Actívala o busca un lugar.',
    timedOut:
      'No se encontró tu posición a tiempo. Inténtalo de nuevo o busca un lugar.',
  },
};
