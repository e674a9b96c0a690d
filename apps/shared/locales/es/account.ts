import type { account as english } from '../en/account';

export const account: typeof english = {
  pitch: 'Regala lo que ya no necesitas a alguien de tu barrio.',
  language: 'Idioma',
  email: 'Correo electrónico',
  password: 'Contraseña',
  showPassword: 'Mostrar contraseña',
  hidePassword: 'Ocultar contraseña',
  signIn: 'Iniciar sesión',
  newHere: '¿Primera vez? Escribe tu correo y elige una contraseña.',
  create: {
    title: '¿Crear una cuenta?',
    body: 'Ninguna cuenta usa todavía {{email}}. Revisa la contraseña que has elegido:',
    confirm: 'Crear',
  },
  recover: {
    open: '¿Has olvidado la contraseña?',
    code: 'Código de recuperación',
    codeHint: 'El último código que recibiste.',
    newPassword: 'Nueva contraseña',
    submit: 'Cambiar la contraseña',
    leave: 'Volver al inicio de sesión',
  },
  recoveryCode: {
    title: 'Guarda tu código de recuperación',
    body: 'Si olvidas la contraseña, este código es la única forma de volver a entrar. No enviamos correos y no volveremos a mostrarlo.',
    saved: 'Ya lo he guardado',
  },
  lostCode: {
    title: 'Tu código de recuperación no ha llegado',
    body: 'La respuesta que lo contenía no llegó a este dispositivo, y puede que un código anterior ya no funcione. Pide uno nuevo por si olvidas la contraseña.',
    later: 'Más tarde, en Ajustes',
  },
  newCode: {
    title: 'Obtener un nuevo código de recuperación',
    body: 'Sustituye al que tienes ahora.',
    confirm: 'Obtener',
    unanswered:
      'Puede que tu código anterior ya no funcione, así que vuelve a intentarlo.',
  },
  changePassword: {
    title: 'Cambiar la contraseña',
    body: 'Se cerrará la sesión en tus otros dispositivos.',
    current: 'Contraseña actual',
    confirm: 'Cambiar',
    done: 'Contraseña cambiada',
  },
  setup: {
    title: 'Crea tu perfil',
    name: 'Nombre visible',
    nameHint: 'El nombre que verán tus vecinos.',
    addPhoto: 'Añadir una foto',
    changePhoto: 'Cambiar la foto',
    removePhoto: 'Quitar la foto',
    area: 'Tu zona',
    areaHint: 'Sirve para calcular distancias. Nadie más la ve.',
    areaMissing: 'Usa tu ubicación o elige una ciudad.',
  },
  settings: {
    security: 'Acceso y recuperación',
    profile: 'Perfil',
    saved: 'Guardado',
    theme: 'Tema',
    appearance: 'Apariencia',
    themes: {
      system: 'Sistema',
      light: 'Claro',
      dark: 'Oscuro',
    },
    signedInAs: 'Sesión iniciada como {{email}}',
    credits:
      'Nombres de lugares: GeoNames, CC BY 4.0. Municipios y códigos postales franceses: Etalab, Licence Ouverte. Municipios españoles: Instituto Geográfico Nacional, CC BY 4.0. Fronteras: © colaboradores de OpenStreetMap, ODbL. Mapa del mundo: Natural Earth, dominio público. Callejeros: © colaboradores de OpenStreetMap, ODbL. Iconos: Font Awesome Free, CC BY 4.0.',
  },
  signOut: {
    action: 'Cerrar sesión',
    title: '¿Cerrar sesión?',
    body: 'Tu borrador y tus listas guardadas se borrarán de este dispositivo.',
    unsent_one: '{{count, whole}} mensaje no se ha enviado y se perderá.',
    unsent_other: '{{count, whole}} mensajes no se han enviado y se perderán.',
  },
};
