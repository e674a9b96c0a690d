import type { impact as english } from '../en/impact';

export const impact: typeof english = {
  about: 'environ',
  totals: {
    title: 'Grâce à vos dons',
    co2Kg: 'de CO₂ en moins',
    wasteKg: 'de déchets en moins',
    sameAs: 'Ce CO₂ représente à peu près',
    kmNotDriven: 'en voiture',
    phoneCharges_one: 'recharge de téléphone',
    phoneCharges_other: 'recharges de téléphone',
    treeYears_one: 'arbre pendant un an',
    treeYears_other: 'arbres pendant un an',
    roundsToZero:
      'Les totaux sont arrondis : un 0 ne veut pas dire rien, et chaque gramme compte.',
  },
  months: {
    title: 'Sur les 12 derniers mois',
    bar: '{{month}} : {{given}}',
  },
  categories: {
    title: 'Par catégorie',
    reading_one: '{{count, whole}} objet · ≈ {{co2Kg, whole}} kg CO₂',
    reading_other: '{{count, whole}} objets · ≈ {{co2Kg, whole}} kg CO₂',
  },
  tabs: { overview: 'Bilan', wall: 'Mur des dons' },
  first: {
    title: 'Ce qu’un premier don éviterait',
    choose: 'Choisissez une catégorie',
  },
  wall: {
    given: 'Don nº {{number, whole}} · {{day}}',
    saved: 'Environ {{co2Kg, whole}} kg de CO₂ en moins',
    note: '« {{note}} »',
    received: 'Réception confirmée',
  },
  year: {
    title: 'Votre année',
    eyebrow: 'Mon année de dons',
    neighbours_one: 'voisin',
    neighbours_other: 'voisins',
    earned_one: 'Nouveau badge : {{badge}}',
    earned_other: '{{count, whole}} nouveaux badges, de {{first}} à {{badge}}',
    worn: 'Une année au rang de {{badge}}',
    top: 'Catégorie en tête : {{category}}',
    share: 'Partager mon année',
    fileName: 'mon-annee-{{year}}.png',
  },
  together: {
    title: 'Ensemble',
    near: 'Dans un rayon de {{radius}}',
    everywhere: 'Toute la communauté',
    givers_one: 'donateur',
    givers_other: 'donateurs',
    none: 'Pas encore de don ici. Et si vous faisiez le premier ?',
    own_one: 'Votre part : {{count, whole}} don',
    own_other: 'Votre part : {{count, whole}} dons',
    percent: '{{percent, whole}} %',
    underOnePercent: '< 1 %',
  },
  method: {
    title: 'Notre méthode de calcul',
    intro:
      'Ces chiffres sont des ordres de grandeur, pas des mesures. Chaque objet donné compte pour un forfait qui dépend de sa catégorie.',
    category: 'Catégorie',
    co2Kg: 'CO₂',
    wasteKg: 'Déchets',
    row: '{{name}} : {{co2}} de CO₂, {{waste}} de déchets',
    kmNotDriven: 'Kilomètres en voiture = CO₂ ÷ {{weight}}',
    phoneCharges: 'Recharges de téléphone = CO₂ ÷ {{weight}}',
    treeYears:
      'Arbres pendant un an = CO₂ ÷ {{weight}}, ce qu’un arbre absorbe chaque année',
    rounding: 'Seuls les totaux sont arrondis.',
  },
};
