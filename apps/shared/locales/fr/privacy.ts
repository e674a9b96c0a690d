import type { privacy as english } from '../en/privacy';

export const privacy: typeof english = {
  card: 'Données et sécurité',
  summary:
    'Vos données restent sur le serveur de ce service, auquel ses responsables ont accès. L’application ne les transmet à personne d’autre et ne contient aucun traceur. Sauf mention contraire ci-dessous, elles sont conservées jusqu’à la suppression de votre compte.',
  topics: {
    account: {
      title: 'Votre compte',
      text: 'Votre e-mail et votre mot de passe, stocké sous une forme illisible, servent à vous connecter. Vos réglages et vos favoris vous suivent d’un appareil à l’autre. Vos voisins ne voient que votre nom, votre photo, votre mois d’inscription et le nombre de vos dons, de leurs bénéficiaires et de leurs confirmations. Une connexion expire après 90 jours sans utilisation. Pour les alertes, chaque téléphone a un identifiant aléatoire jusqu’à la déconnexion.',
    },
    location: {
      title: 'Votre position',
      text: 'Votre position accompagne chaque recherche pour trouver ce qui est proche, et le serveur ne la garde pas. Votre quartier enregistré sert aux distances et aux alertes. Les lieux que vous gardez sont liés à votre compte, et personne d’autre ne les voit. L’emplacement exact d’un objet est conservé, mais les autres ne reçoivent qu’un point situé entre 200 et 500\u00a0m de là.',
    },
    items: {
      title: 'Vos objets',
      text: 'Les personnes connectées voient ce que vous proposez. Les consignes de retrait ne vont qu’à la personne choisie. Les photos perdent leur lieu et leurs données d’appareil, et s’ouvrent pour quiconque a leur lien. Une photo inutilisée est effacée 30 jours après son envoi. Vos dons entrent dans les totaux de la communauté, selon leur zone approximative et sans votre nom.',
    },
    pickups: {
      title: 'Retraits',
      text: 'Un point de rendez-vous est exact, et n’existe que si vous en indiquez un. Il ne va qu’à la personne pour qui l’objet est réservé, et il est effacé à la fin de la réservation. Son appareil le garde avec vos consignes pour l’usage hors ligne, jusqu’à ce qu’il apprenne cette fin, et sept jours au plus sans connexion. La distance est calculée sur l’appareil. «\u00a0Ouvrir l’appli de cartes\u00a0» transmet le point à l’application de cartes de l’appareil.',
    },
    messages: {
      title: 'Vos messages',
      text: 'Ils sont conservés pour que vous et l’autre personne puissiez les lire. Ils ne sont pas chiffrés de bout en bout. Les modérateurs ne voient un message que s’il est signalé, avec les trois précédents et les trois suivants. Un remerciement n’est lu que par son destinataire, sauf s’il le signale.',
    },
    safety: {
      title: 'Sécurité',
      text: 'Un signalement garde son motif, sa note et une copie du contenu signalé, pour que les modérateurs puissent en juger. Ils n’en voient pas l’auteur, seulement l’ancienneté de son compte, son état et son nombre de signalements. Personne d’autre ne voit la liste des personnes que vous bloquez. Contre les abus, le serveur compte un court moment les échecs de connexion et les requêtes de chaque adresse réseau.',
    },
    device: {
      title: 'Sur cet appareil',
      text: 'Votre dernière position, vos derniers lieux recherchés, votre brouillon, les modalités de retrait de votre dernier objet, ce qui vous est réservé, vos messages en attente et les derniers écrans sont enregistrés pour l’usage hors ligne. La déconnexion les efface.',
    },
    deletion: {
      title: 'Export et suppression',
      text: 'Les deux se font dans les réglages. La suppression efface aussitôt votre e-mail, votre profil, vos objets, vos photos, vos favoris et vos positions. Vos messages s’affichent sous «\u00a0Utilisateur supprimé\u00a0», et leur texte est effacé sous 30 jours, comme vos blocages, vos notes de signalement et les copies signalées. Un don reste dans l’historique de son destinataire, réduit à une catégorie et une date. Les sauvegardes durent jusqu’à ce que les responsables du service les effacent.',
    },
  },
  export: {
    action: 'Exporter mes données',
    fileName: 'local-item-sharing-mes-donnees.json',
    notShared: 'Le fichier n’a pas pu être partagé.',
  },
  deletion: {
    action: 'Supprimer mon compte',
    title: 'Supprimer votre compte\u00a0?',
    detail:
      'Votre profil, vos objets, vos photos et vos badges seront effacés aussitôt, et vos messages sous 30 jours. C’est définitif.',
    prompt: 'Tapez {{word}} pour confirmer',
    confirm: 'Supprimer',
    done: 'Votre compte a été supprimé',
  },
};
