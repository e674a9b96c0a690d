import type { privacy as english } from '../en/privacy';

export const privacy: typeof english = {
  card: 'Privacidad y seguridad',
  summary:
    'Tus datos se quedan en el servidor de este servicio, al que tienen acceso quienes lo gestionan. La aplicación no los envía a nadie más y no te rastrea. Salvo que se indique otra cosa, se conservan hasta que elimines tu cuenta.',
  topics: {
    account: {
      title: 'Tu cuenta',
      text: 'Tu correo y tu contraseña, guardada de forma ilegible, sirven para iniciar sesión. Tus ajustes y favoritos te siguen de un dispositivo a otro. Tus vecinos solo ven tu nombre, tu foto, el mes en que te uniste, cuántos objetos has regalado, a cuántas personas y cuántas entregas se han confirmado. Una sesión caduca tras 90 días sin uso. Para los avisos, cada teléfono tiene un identificador aleatorio hasta que cierras sesión.',
    },
    location: {
      title: 'Tu ubicación',
      text: 'Tu ubicación se envía con cada búsqueda para encontrar lo que hay cerca, y el servidor no la guarda. Tu zona guardada sirve para las distancias y los avisos. Los lugares que guardas van con tu cuenta, y solo tú los ves. El punto exacto de un objeto se guarda, pero los demás solo reciben un punto a entre 200 y 500\u00a0m.',
    },
    items: {
      title: 'Tus objetos',
      text: 'Las personas con sesión iniciada ven lo que ofreces. Las instrucciones de recogida solo llegan a quien elijas. Las fotos pierden su ubicación y los datos de la cámara, y puede abrirlas cualquiera que tenga su enlace. Una foto sin usar se borra a los 30 días de subirla. Tus regalos cuentan en los totales de la comunidad, según su zona aproximada y sin tu nombre.',
    },
    pickups: {
      title: 'Recogidas',
      text: 'Un punto de encuentro es exacto y solo existe si tú lo marcas. Solo llega a la persona para quien has reservado el objeto, y se borra cuando termina la reserva. Su dispositivo lo guarda con tus instrucciones para usarlo sin conexión, hasta que sabe que ha terminado, y siete días como máximo sin conectarse. La distancia se calcula en el dispositivo. «Abrir en Mapas» pasa el punto a la aplicación de mapas del dispositivo.',
    },
    messages: {
      title: 'Tus mensajes',
      text: 'Se guardan para que puedas leerlos, igual que la otra persona. No están cifrados de extremo a extremo. Los moderadores solo ven un mensaje si se denuncia, junto con los tres anteriores y los tres siguientes. Un agradecimiento solo lo lee quien hizo el regalo, salvo que lo denuncie.',
    },
    safety: {
      title: 'Seguridad',
      text: 'Una denuncia guarda su motivo, su nota y una copia de lo denunciado, para que los moderadores puedan valorarla. No ven quién la hizo, solo la antigüedad de esa cuenta, su estado y su número de denuncias. Solo tú ves la lista de personas que has bloqueado. Contra los abusos, el servidor cuenta durante poco tiempo los inicios de sesión fallidos y las peticiones de cada dirección de red.',
    },
    device: {
      title: 'En este dispositivo',
      text: 'Tu última ubicación, los últimos lugares que buscaste, tu borrador, los datos de recogida de tu último objeto, lo que tienes reservado, los mensajes pendientes y las últimas pantallas se guardan para usar la aplicación sin conexión. Al cerrar sesión se borran.',
    },
    deletion: {
      title: 'Exportar y eliminar',
      text: 'Puedes hacer ambas cosas en Ajustes. Al eliminar la cuenta se borran al instante tu correo, perfil, objetos, fotos, favoritos y ubicaciones. Tus mensajes aparecen como de «Usuario eliminado», y su texto se borra en un plazo de 30 días, junto con tus bloqueos, las notas de tus denuncias y las copias denunciadas. Un regalo queda en el historial de quien lo recibió como una categoría y una fecha. Las copias de seguridad duran hasta que las borran quienes gestionan el servicio.',
    },
  },
  export: {
    action: 'Exportar mis datos',
    fileName: 'local-item-sharing-mis-datos.json',
    notShared: 'No se ha podido compartir el archivo.',
  },
  deletion: {
    action: 'Eliminar mi cuenta',
    title: '¿Eliminar tu cuenta?',
    detail:
      'Tu perfil, objetos, fotos e insignias se borran al instante, y tus mensajes en un plazo de 30 días. No se puede deshacer.',
    prompt: 'Escribe {{word}} para confirmar',
    confirm: 'Eliminar',
    done: 'Tu cuenta se ha eliminado',
  },
};
