import type { posting as english } from '../en/posting';

export const posting: typeof english = {
  photos: 'Photos',
  photosHint: 'La première photo sert de couverture.',
  cover: 'Couverture',
  makeCover: 'En premier',
  makeCoverOf: 'En premier\u00a0: photo {{position}}',
  removePhoto: 'Supprimer la photo {{position}}',
  photoLost:
    'Une photo de votre brouillon n’est plus sur cet appareil. Ajoutez-la de nouveau.',
  tooManyPhotos_one: 'Il ne restait de place que pour {{count, whole}} photo.',
  tooManyPhotos_other:
    'Il ne restait de place que pour {{count, whole}} photos.',
  camera: {
    action: 'Prendre une photo',
    deniedTitle: 'Appareil photo non autorisé',
    denied:
      'Autorisez l’appareil photo dans les réglages, ou choisissez des photos existantes.',
    unavailable:
      'L’appareil photo n’est pas disponible. Choisissez plutôt des photos.',
  },
  gallery: {
    action: 'Choisir des photos',
    deniedTitle: 'Accès aux photos non autorisé',
    denied: 'Autorisez l’accès aux photos dans les réglages, ou prenez-en une.',
    unavailable: 'Impossible d’ouvrir vos photos. Prenez-en plutôt une.',
  },
  title: 'Titre',
  titleExample: 'Chaise en chêne, romans…',
  category: 'Catégorie',
  categoryMissing: 'Choisissez une catégorie.',
  description: 'Description',
  descriptionExample: 'État, dimensions, pièces manquantes',
  location: 'Lieu',
  locationPrivate:
    'Les autres ne voient qu’une zone approximative, un cercle de {{radius}}, jamais ce point.',
  confirmPin: 'Confirmer le repère',
  pinUnconfirmed: 'Confirmez que l’objet est ici, ou déplacez le repère.',
  movePin: 'Déplacer le repère',
  movePinHint:
    'Faites glisser le repère, ou touchez l’endroit où se trouve l’objet. Les autres ne voient qu’une zone approximative.',
  pinMoved: 'Placé sur la carte',
  locationMissing: 'Indiquez où se trouve l’objet.',
  locationFixed: 'Le lieu ne peut plus être modifié après la publication.',
  availabilityExample: 'En semaine après 18\u00a0h',
  instructionsExample: 'Adresse, code, étage',
  publish: 'Publier',
  uploading: 'Envoi des photos',
  percent: '{{percent}}\u00a0%',
  checkFields: 'Vérifiez les champs signalés en rouge.',
  failed: '{{reason}} Votre saisie est conservée.',
  draftNotStored:
    'Cet appareil manque d’espace\u00a0: le brouillon sera perdu si vous fermez l’application.',
  published: 'Votre objet est publié',
  saved: 'Modifications enregistrées',
  discardDraft: 'Effacer le brouillon',
  discardDraftTitle: 'Effacer ce brouillon\u00a0?',
  discardDraftDetail: 'Ses photos et son texte seront retirés de cet appareil.',
  discardChangesTitle: 'Effacer vos modifications\u00a0?',
  discardChangesDetail: 'Vos modifications n’ont pas été enregistrées.',
  discard: 'Effacer',
  keepEditing: 'Conserver',
  notEditable: 'Cet objet ne peut pas être modifié.',
};
