import type { pickup as english } from '../en/pickup';

export const pickup: typeof english = {
  title: 'Recogida',
  list: 'Recogidas',
  to: {
    point: 'Hasta el punto de encuentro',
    area: 'Hasta la zona del objeto',
  },
  stages: {
    around: 'En la zona',
    close: 'Ya casi estás',
    arrived: 'Has llegado',
  },
  hints: {
    notLive: 'Hace falta una ubicación en directo para guiarte.',
    noPoint: 'Desde aquí, sigue las instrucciones o pregunta en el chat.',
    around: 'Tu ubicación es demasiado imprecisa para guiarte.',
    close: 'Mira a tu alrededor: está muy cerca.',
    arrived: 'Avisa en el chat de que ya estás aquí.',
  },
  fix: {
    sharp: 'Ubicación en directo, con un margen de {{length}}',
    loose: 'Señal débil: tu ubicación puede desviarse {{length}}',
    needed:
      'Usa tu ubicación para seguir la distancia y la dirección por el camino. Quien regala nunca la ve.',
  },
  problems: {
    denied: 'No se ha permitido la ubicación. Inténtalo de nuevo.',
    blocked:
      'La ubicación está bloqueada para esta aplicación. Permítela en los ajustes.',
    blockedInBrowser:
      'La ubicación está bloqueada para este sitio. Permítela junto a la barra de direcciones.',
    servicesOff: 'La ubicación de este dispositivo está desactivada. Actívala.',
    timedOut:
      'No se ha encontrado tu ubicación a tiempo. Inténtalo de nuevo al aire libre.',
  },
  noPoint:
    '{{name}} no ha marcado un punto de encuentro, así que solo se conoce la zona aproximada.',
  openMaps: 'Abrir en Mapas',
  noMapsApp: 'No se ha encontrado ninguna aplicación de mapas.',
  private:
    'Compartido solo contigo. Se guarda en este dispositivo para usarlo sin conexión.',
  fold: 'Ocultar los detalles',
  over: 'Los datos de esta recogida se han borrado',
  overDetail:
    'Se borran de este dispositivo cuando termina la reserva, o tras siete días sin conexión.',
  seeItem: 'Ver el objeto',
  point: {
    name: 'Punto de encuentro',
    add: 'Añadir punto de encuentro',
    change: 'Cambiar punto de encuentro',
    map: 'Mapa del punto de encuentro',
    audience:
      'Solo {{name}} verá este punto exacto. Se borra cuando termina la reserva.',
    hints: {
      place: 'Toca el mapa donde quieras quedar: tu puerta o un lugar público.',
      adjust: 'Mueve el marcador si hace falta y envíalo.',
      loose:
        'Tu ubicación puede desviarse {{length}}. Revisa el marcador antes de enviarlo.',
      far: 'Está a {{length}} de la zona del objeto. Revisa el marcador antes de enviarlo.',
    },
    send: 'Enviar',
    remove: 'Quitar',
    sent: 'Punto de encuentro enviado a {{name}}',
    removed: '{{name}} ya no tiene punto de encuentro',
  },
};
