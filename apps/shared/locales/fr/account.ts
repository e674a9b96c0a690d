import type { account as english } from '../en/account';

export const account: typeof english = {
  pitch: 'Donnez ce qui ne vous sert plus à quelqu’un du quartier.',
  language: 'Langue',
  email: 'E-mail',
  password: 'Mot de passe',
  showPassword: 'Afficher le mot de passe',
  hidePassword: 'Masquer le mot de passe',
  signIn: 'Se connecter',
  newHere:
    'Première visite\u00a0? Saisissez votre e-mail et choisissez un mot de passe.',
  create: {
    title: 'Créer un compte\u00a0?',
    body: 'Aucun compte n’utilise encore {{email}}. Vérifiez le mot de passe choisi\u00a0:',
    confirm: 'Créer',
  },
  recover: {
    open: 'Mot de passe oublié\u00a0?',
    code: 'Code de récupération',
    codeHint: 'Le dernier code qui vous a été remis.',
    newPassword: 'Nouveau mot de passe',
    submit: 'Changer le mot de passe',
    leave: 'Retour à la connexion',
  },
  recoveryCode: {
    title: 'Gardez votre code de récupération',
    body: 'Si vous oubliez votre mot de passe, ce code est le seul moyen de retrouver votre compte. Nous n’envoyons aucun e-mail et ne l’afficherons plus.',
    saved: 'Je l’ai noté',
  },
  lostCode: {
    title: 'Votre code de récupération n’est pas arrivé',
    body: 'La réponse qui le contenait n’a pas atteint cet appareil, et un code plus ancien ne fonctionne peut-être plus. Demandez-en un nouveau, au cas où vous oublieriez votre mot de passe.',
    later: 'Plus tard, dans les réglages',
  },
  newCode: {
    title: 'Obtenir un nouveau code de récupération',
    body: 'Il remplace votre code actuel.',
    confirm: 'Obtenir',
    unanswered:
      'Votre ancien code ne fonctionne peut-être plus\u00a0: réessayez.',
  },
  changePassword: {
    title: 'Changer le mot de passe',
    body: 'Vos autres appareils seront déconnectés.',
    current: 'Mot de passe actuel',
    confirm: 'Changer',
    done: 'Mot de passe modifié',
  },
  setup: {
    title: 'Créez votre profil',
    name: 'Nom affiché',
    nameHint: 'Le nom que verront vos voisins.',
    addPhoto: 'Ajouter une photo',
    changePhoto: 'Changer de photo',
    removePhoto: 'Retirer la photo',
    area: 'Votre quartier',
    areaHint: 'Sert à calculer les distances. Personne d’autre ne le voit.',
    areaMissing: 'Utilisez votre position ou choisissez une ville.',
  },
  settings: {
    security: 'Connexion et récupération',
    profile: 'Profil',
    saved: 'Enregistré',
    theme: 'Thème',
    appearance: 'Apparence',
    themes: {
      system: 'Système',
      light: 'Clair',
      dark: 'Sombre',
    },
    signedInAs: 'Connecté avec {{email}}',
    credits:
      'Noms de lieux\u00a0: GeoNames, CC BY 4.0. Communes et codes postaux français\u00a0: Etalab, Licence Ouverte. Communes espagnoles\u00a0: Instituto Geográfico Nacional, CC BY 4.0. Frontières\u00a0: © les contributeurs d’OpenStreetMap, ODbL. Carte du monde\u00a0: Natural Earth, domaine public. Plans des rues\u00a0: © les contributeurs d’OpenStreetMap, ODbL. Icônes\u00a0: Font Awesome Free, CC BY 4.0.',
  },
  signOut: {
    action: 'Se déconnecter',
    title: 'Se déconnecter\u00a0?',
    body: 'Votre brouillon et vos listes enregistrées seront effacés de cet appareil.',
    unsent_one: '{{count, whole}} message n’a pas été envoyé et sera perdu.',
    unsent_other:
      '{{count, whole}} messages n’ont pas été envoyés et seront perdus.',
  },
};
