import { CATEGORY_NAMES, type Language } from '@item-sharing/shared/rules';

const en = {
  title: (year: number) => `Impact report ${year}`,
  empty: (year: number) => `No item was given in ${year}.`,
  community: 'Community',
  year: 'Year',
  month: 'Month',
  category: 'Category',
  breakdown: 'Breakdown',
  total: 'Total',
  givenCount: 'Items given',
  giverCount: 'Givers',
  co2Kg: 'CO₂ saved',
  wasteKg: 'Waste diverted',
  about: 'about',
  equivalents: 'That much CO₂ is about the same as',
  kmNotDriven: 'Kilometres by car',
  phoneCharges: 'Phone charges',
  treeYears: 'Years of a tree’s absorption',
  byMonth: 'Items given, by month',
  byCategory: 'By category',
  method: 'Method',
  counted: (zone: string) =>
    `An item counts once, on the day its owner marked it as given (time zone ${zone}). Gifts by suspended accounts are left out.`,
  estimated:
    'CO₂ and waste are rough estimates, not measurements: each item adds the fixed amounts of its category, shown below. Each figure is rounded on its own, and a giver can appear in several rows, so rows may not add up to the total.',
  divisors: (km: string, charge: string, tree: string) =>
    `A kilometre by car counts as ${km} of CO₂, a phone charge as ${charge}, and a tree absorbs ${tree} a year.`,
  madeOn: (date: string) => `Figures as of ${date}`,
  categories: CATEGORY_NAMES.en,
};

type ReportTexts = typeof en;

const fr: ReportTexts = {
  title: year => `Bilan d’impact ${year}`,
  empty: year => `Aucun objet n’a été donné en ${year}.`,
  community: 'Communauté',
  year: 'Année',
  month: 'Mois',
  category: 'Catégorie',
  breakdown: 'Détail',
  total: 'Total',
  givenCount: 'Objets donnés',
  giverCount: 'Donateurs',
  co2Kg: 'CO₂ évité',
  wasteKg: 'Déchets évités',
  about: 'environ',
  equivalents: 'Ce CO₂ représente à peu près',
  kmNotDriven: 'Kilomètres en voiture',
  phoneCharges: 'Recharges de téléphone',
  treeYears: 'Arbres pendant un an',
  byMonth: 'Objets donnés, mois par mois',
  byCategory: 'Par catégorie',
  method: 'Méthode',
  counted: zone =>
    `Chaque objet est compté une fois, le jour où son propriétaire confirme le don (fuseau horaire ${zone}). Les dons des comptes suspendus sont exclus.`,
  estimated:
    'Le CO₂ et les déchets sont des ordres de grandeur, pas des mesures\u00a0: chaque objet compte pour le forfait de sa catégorie, indiqué ci-dessous. Les chiffres étant arrondis un à un et une même personne pouvant figurer sur plusieurs lignes, leur somme peut différer du total.',
  divisors: (km, charge, tree) =>
    `Un kilomètre en voiture compte pour ${km} de CO₂, une recharge de téléphone pour ${charge}, et un arbre en absorbe ${tree} par an.`,
  madeOn: date => `Chiffres arrêtés au ${date}`,
  categories: CATEGORY_NAMES.fr,
};

const es: ReportTexts = {
  title: year => `Informe de impacto ${year}`,
  empty: year => `En ${year} no se regaló ningún objeto.`,
  community: 'Comunidad',
  year: 'Año',
  month: 'Mes',
  category: 'Categoría',
  breakdown: 'Desglose',
  total: 'Total',
  givenCount: 'Objetos regalados',
  giverCount: 'Donantes',
  co2Kg: 'CO₂ evitado',
  wasteKg: 'Residuos evitados',
  about: 'aprox.',
  equivalents: 'Ese CO₂ equivale más o menos a',
  kmNotDriven: 'Kilómetros en coche',
  phoneCharges: 'Cargas de móvil',
  treeYears: 'Árboles durante un año',
  byMonth: 'Objetos regalados, mes a mes',
  byCategory: 'Por categoría',
  method: 'Método',
  counted: zone =>
    `Cada objeto cuenta una sola vez, el día en que su dueño confirma la entrega (zona horaria ${zone}). No se incluyen los regalos de cuentas suspendidas.`,
  estimated:
    'El CO₂ y los residuos son estimaciones, no mediciones: cada objeto suma el valor fijo de su categoría, que se indica abajo. Como cada cifra se redondea por separado y una misma persona puede figurar en varias filas, la suma puede no coincidir con el total.',
  divisors: (km, charge, tree) =>
    `Un kilómetro en coche equivale a ${km} de CO₂, una carga de móvil a ${charge}, y un árbol absorbe ${tree} al año.`,
  madeOn: date => `Datos a ${date}`,
  categories: CATEGORY_NAMES.es,
};

export const REPORT_TEXTS: Record<Language, ReportTexts> = { en, fr, es };
