import type { alerts as english } from '../en/alerts';

export const alerts: typeof english = {
  title: 'Notificaciones',
  toggles: {
    notifyMessages: 'Mensaje nuevo',
    notifyReserved: 'Objeto reservado para mí',
    notifyNearby: 'Objetos nuevos cerca',
  },
  nearbyRule: 'Hasta {{radius}} de tu casa, como mucho una vez por hora.',
  needsHome: 'Indica tu zona en tu perfil para recibir estos avisos.',
  whileOpen: 'Los avisos aparecen mientras la aplicación está abierta.',
  denied:
    'Las notificaciones de esta aplicación están desactivadas en los ajustes de tu teléfono.',
  allow: 'Permitir notificaciones',
  background: {
    default:
      'Tu navegador también puede mostrarlos cuando está abierta en segundo plano.',
    granted:
      'Tu navegador también los muestra cuando está abierta en segundo plano.',
    denied:
      'Para recibirlos también en segundo plano, permite las notificaciones de este sitio en los ajustes de tu navegador.',
  },
  kinds: {
    message: 'Mensaje nuevo',
    reserved: 'Te han reservado un objeto',
    released: 'Tu reserva ha terminado',
    changed: 'Han cambiado los datos de la recogida',
    nearby: 'Nuevo objeto cerca de tu casa',
  },
  messageFrom: 'Mensaje nuevo de {{name}}',
  open: 'Abrir',
};
