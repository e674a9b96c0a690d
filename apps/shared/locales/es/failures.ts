import type { FailureCode } from '../../services/call-failure';

export const failures: Record<FailureCode, string> = {
  unreachable: 'No se puede conectar con el servidor. Revisa tu conexión.',
  timed_out: 'El servidor ha tardado demasiado en responder.',
  server_error: 'Algo ha fallado por nuestra parte.',
  invalid_request: 'Alguno de los datos no es válido.',
  text_too_short: 'Ese texto es demasiado corto.',
  text_too_long: 'Ese texto es demasiado largo.',
  name_reserved: 'Ese nombre está reservado. Elige otro.',
  email_invalid: 'Escribe un correo electrónico, como nombre@example.org.',
  password_too_short: 'Escribe al menos 8 caracteres.',
  password_too_long:
    'La contraseña no puede superar 72 bytes: 72 letras simples, menos con tildes o emojis.',
  location_required: 'Elige un lugar desde el que medir.',
  photo_count: 'Añade entre 1 y 6 fotos.',
  photo_unreadable: 'Ese archivo no es una foto que podamos leer.',
  photo_unknown: 'Una foto ya no está en el servidor. Vuelve a añadirla.',
  photo_too_large: 'Esa foto es demasiado grande.',
  not_with_yourself: 'No puedes hacer eso con tu propia cuenta.',
  token_invalid: 'Tu sesión ha caducado. Vuelve a iniciar sesión.',
  refresh_refused: 'Tu sesión ha caducado. Vuelve a iniciar sesión.',
  account_deleted: 'Tu cuenta se ha eliminado.',
  password_wrong: 'La contraseña no corresponde a este correo.',
  recovery_wrong: 'El código de recuperación no corresponde a este correo.',
  forbidden: 'No tienes permiso para hacer eso.',
  account_suspended:
    'Tu cuenta está suspendida: no puedes publicar ni chatear.',
  conversation_read_only: 'Este chat ya no admite mensajes.',
  not_found: 'Esto ya no está disponible.',
  account_unknown: 'Ninguna cuenta usa este correo.',
  item_state_conflict: 'Este objeto acaba de cambiar. Revisa su estado.',
  item_limit_reached: 'Tienes 20 objetos activos. Regala o retira uno primero.',
  place_limit_reached:
    'Ya tienes cinco lugares guardados. Quita uno para guardar otro.',
  recipient_unknown:
    'Solo puedes reservar para alguien que haya pedido el objeto.',
  request_too_large: 'Es demasiado para enviarlo de una vez.',
  rate_limited: 'Demasiados intentos. Espera un poco y vuelve a probar.',
  report_decided: 'Esta denuncia ya se ha resuelto.',
  owner_limit_reached:
    'Su dueño ya tiene el máximo de objetos abiertos, así que aún no se puede restaurar.',
  report_limit_reached:
    'Has hecho demasiadas denuncias hoy. Vuelve a intentarlo mañana.',
  post_limit_reached:
    'Has publicado demasiados objetos hoy. Vuelve a intentarlo mañana.',
  upload_limit_reached:
    'Has añadido demasiadas fotos hoy. Vuelve a intentarlo mañana.',
  storage_full:
    'El servidor se ha quedado sin espacio y no se ha guardado nada. Inténtalo más tarde.',
};
