import type { Language } from '@item-sharing/shared/rules';

// GeoNames names regions and large cities in English or in their own language. These tables cover
// the countries of the app's languages and their neighbours. A row reads "English|French|Spanish",
// then any other forms. One of its forms is the name in the data.
type Table = Record<string, string>;

const TOWNS: Table = {
  AT: 'Vienna|Vienne|Viena; Salzburg|Salzbourg|Salzburgo',
  BE: `Brussels|Bruxelles|Bruselas; Antwerp|Anvers|Amberes|Antwerpen; Ghent|Gand|Gante|Gent;
    Bruges|Bruges|Brujas|Brugge; Liège|Liège|Lieja; Leuven|Louvain|Lovaina;
    Mechelen|Malines|Malinas; Ostend|Ostende|Ostende|Oostende; Kortrijk|Courtrai|Cortrique`,
  CH: `Geneva|Genève|Ginebra; Zurich|Zurich|Zúrich|Zürich; Basel|Bâle|Basilea; Bern|Berne|Berna;
    Lausanne|Lausanne|Lausana; Lucerne|Lucerne|Lucerna|Luzern`,
  CN: 'Beijing|Pékin|Pekín; Shanghai|Shanghai|Shanghái',
  CU: 'Havana|La Havane|La Habana',
  CZ: 'Prague|Prague|Praga',
  DE: `Berlin|Berlin|Berlín; Munich|Munich|Múnich; Cologne|Cologne|Colonia|Köln;
    Hamburg|Hambourg|Hamburgo; Frankfurt|Francfort|Fráncfort|Frankfurt am Main;
    Nuremberg|Nuremberg|Núremberg|Nürnberg; Aachen|Aix-la-Chapelle|Aquisgrán;
    Dresden|Dresde|Dresde; Bremen|Brême|Bremen; Hanover|Hanovre|Hannover; Mainz|Mayence|Maguncia;
    Trier|Trèves|Tréveris; Saarbrücken|Sarrebruck|Sarrebruck`,
  DK: 'Copenhagen|Copenhague|Copenhague',
  DZ: 'Algiers|Alger|Argel',
  EG: 'Cairo|Le Caire|El Cairo; Alexandria|Alexandrie|Alejandría',
  ES: `Seville|Séville|Sevilla; Barcelona|Barcelone|Barcelona; Valencia|Valence|Valencia|València;
    Zaragoza|Saragosse|Zaragoza; Córdoba|Cordoue|Córdoba; Granada|Grenade|Granada;
    Murcia|Murcie|Murcia; Pamplona|Pampelune|Pamplona; Toledo|Tolède|Toledo; Cádiz|Cadix|Cádiz;
    Salamanca|Salamanque|Salamanca; Girona|Gérone|Girona; Tarragona|Tarragone|Tarragona;
    Segovia|Ségovie|Segovia; Cartagena|Carthagène|Cartagena; A Coruña|La Corogne|A Coruña;
    San Sebastián|Saint-Sébastien|San Sebastián|Donostia;
    Santiago de Compostela|Saint-Jacques-de-Compostelle|Santiago de Compostela`,
  FR: `Paris|Paris|París; Marseille|Marseille|Marsella; Bordeaux|Bordeaux|Burdeos; Nice|Nice|Niza;
    Strasbourg|Strasbourg|Estrasburgo; Perpignan|Perpignan|Perpiñán; Avignon|Avignon|Aviñón;
    Bayonne|Bayonne|Bayona; Versailles|Versailles|Versalles; Rouen|Rouen|Ruan;
    Dunkirk|Dunkerque|Dunkerque`,
  GB: 'London|Londres|Londres; Edinburgh|Édimbourg|Edimburgo; Dover|Douvres|Dover',
  GR: 'Athens|Athènes|Atenas',
  IE: 'Dublin|Dublin|Dublín',
  IT: `Rome|Rome|Roma; Milan|Milan|Milán; Naples|Naples|Nápoles; Turin|Turin|Turín;
    Florence|Florence|Florencia; Venice|Venise|Venecia; Genoa|Gênes|Génova;
    Bologna|Bologne|Bolonia; Palermo|Palerme|Palermo`,
  JP: 'Tokyo|Tokyo|Tokio',
  LU: 'Luxembourg|Luxembourg|Luxemburgo',
  MA: 'Tangier|Tanger|Tánger; Marrakesh|Marrakech|Marrakech',
  MX: 'Mexico City|Mexico|Ciudad de México',
  NL: 'The Hague|La Haye|La Haya; Amsterdam|Amsterdam|Ámsterdam; Rotterdam|Rotterdam|Róterdam',
  PL: 'Warsaw|Varsovie|Varsovia; Kraków|Cracovie|Cracovia',
  PT: 'Lisbon|Lisbonne|Lisboa; Porto|Porto|Oporto',
  RO: 'Bucharest|Bucarest|Bucarest',
  RU: 'Moscow|Moscou|Moscú; Saint Petersburg|Saint-Pétersbourg|San Petersburgo',
  SE: 'Stockholm|Stockholm|Estocolmo',
  US: `New York City|New York|Nueva York; Los Angeles|Los Angeles|Los Ángeles;
    Philadelphia|Philadelphie|Filadelfia; New Orleans|La Nouvelle-Orléans|Nueva Orleans`,
};

/** Regions and counties. */
const DIVISIONS: Table = {
  AU: `New South Wales|Nouvelle-Galles du Sud|Nueva Gales del Sur|NSW; Victoria|Victoria|Victoria|VIC;
    Queensland|Queensland|Queensland|QLD; Tasmania|Tasmanie|Tasmania|TAS;
    Western Australia|Australie-Occidentale|Australia Occidental|WA;
    South Australia|Australie-Méridionale|Australia Meridional|SA`,
  BE: `Brussels Capital|Bruxelles-Capitale|Bruselas-Capital|Brussel; Wallonia|Wallonie|Valonia;
    Flanders|Flandre|Flandes|Vlaanderen`,
  CA: `Alberta|Alberta|Alberta|AB; British Columbia|Colombie-Britannique|Columbia Británica|BC;
    Manitoba|Manitoba|Manitoba|MB; New Brunswick|Nouveau-Brunswick|Nuevo Brunswick|NB;
    Newfoundland and Labrador|Terre-Neuve-et-Labrador|Terranova y Labrador|NL;
    Northwest Territories|Territoires du Nord-Ouest|Territorios del Noroeste|NT;
    Nova Scotia|Nouvelle-Écosse|Nueva Escocia|NS; Nunavut|Nunavut|Nunavut|NU;
    Ontario|Ontario|Ontario|ON; Quebec|Québec|Quebec|QC; Yukon|Yukon|Yukón|YT;
    Prince Edward Island|Île-du-Prince-Édouard|Isla del Príncipe Eduardo|PE;
    Saskatchewan|Saskatchewan|Saskatchewan|SK`,
  CH: `Geneva|Genève|Ginebra; Bern|Berne|Berna; Basel-City|Bâle-Ville|Basilea-Ciudad;
    Basel-Landschaft|Bâle-Campagne|Basilea-Campiña; Ticino|Tessin|Tesino; Aargau|Argovie|Argovia`,
  DE: `Bavaria|Bavière|Baviera|Bayern; Berlin|Berlin|Berlín|State of Berlin; Saarland|Sarre|Sarre;
    Baden-Württemberg|Bade-Wurtemberg|Baden-Wurtemberg|Baden-Wurttemberg; Saxony|Saxe|Sajonia|Sachsen;
    North Rhine-Westphalia|Rhénanie-du-Nord-Westphalie|Renania del Norte-Westfalia|NRW;
    Rhineland-Palatinate|Rhénanie-Palatinat|Renania-Palatinado|Rheinland-Pfalz;
    Lower Saxony|Basse-Saxe|Baja Sajonia|Niedersachsen; Thuringia|Thuringe|Turingia;
    Saxony-Anhalt|Saxe-Anhalt|Sajonia-Anhalt; Hamburg|Hambourg|Hamburgo`,
  ES: `Andalusia|Andalousie|Andalucía; Aragon|Aragon|Aragón; Asturias|Asturies|Asturias|Principado;
    Balearic Islands|Îles Baléares|Islas Baleares|Illes Balears; Canary Islands|Îles Canaries|Canarias;
    Basque Country|Pays basque|País Vasco|Euskadi; Cantabria|Cantabrie|Cantabria;
    Castile and León|Castille-et-León|Castilla y León|Castille and León;
    Castilla-La Mancha|Castille-La Manche|Castilla-La Mancha|Castille-La Mancha;
    Catalonia|Catalogne|Cataluña|Catalunya; Extremadura|Estrémadure|Extremadura;
    Galicia|Galice|Galicia; Madrid|Madrid|Madrid|Comunidad; Murcia|Murcie|Murcia;
    Navarre|Navarre|Navarra|Nafarroa;
    Valencian Community|Communauté valencienne|Comunidad Valenciana|Valencia|Comunitat;
    Castellón|Castellón|Castellón|Castelló; Alicante|Alicante|Alicante|Alacant;
    Biscay|Biscaye|Vizcaya|Bizkaia; Gipuzkoa|Guipuscoa|Guipúzcoa; Álava|Alava|Álava|Araba / Álava;
    A Coruña|La Corogne|A Coruña|Provincia da Coruña; Girona|Gérone|Girona|Gerona;
    Lleida|Lérida|Lleida; Ourense|Orense|Ourense; Seville|Séville|Sevilla`,
  FR: `Brittany|Bretagne|Bretaña; Normandy|Normandie|Normandía; Corsica|Corse|Córcega;
    Île-de-France|Île-de-France|Isla de Francia|IDF; Occitania|Occitanie|Occitania;
    Nouvelle-Aquitaine|Nouvelle-Aquitaine|Nueva Aquitania; Grand Est|Grand Est|Gran Este|Alsace|Lorraine;
    Hauts-de-France|Hauts-de-France|Alta Francia; Pays de la Loire|Pays de la Loire|País del Loira;
    Auvergne-Rhône-Alpes|Auvergne-Rhône-Alpes|Auvernia-Ródano-Alpes;
    Bourgogne-Franche-Comté|Bourgogne-Franche-Comté|Borgoña-Franco Condado|Burgundy;
    Centre-Val de Loire|Centre-Val de Loire|Centro-Valle de Loira;
    Provence-Alpes-Côte d'Azur|Provence-Alpes-Côte d'Azur|Provenza-Alpes-Costa Azul|PACA`,
  GB: `England|Angleterre|Inglaterra; Scotland|Écosse|Escocia; Wales|Pays de Galles|Gales;
    Northern Ireland|Irlande du Nord|Irlanda del Norte|NI`,
  IT: `Lombardy|Lombardie|Lombardía; Piedmont|Piémont|Piamonte; Tuscany|Toscane|Toscana;
    Sicily|Sicile|Sicilia; Sardinia|Sardaigne|Cerdeña; Lazio|Latium|Lacio; Liguria|Ligurie|Liguria;
    Veneto|Vénétie|Véneto; Campania|Campanie|Campania; Apulia|Pouilles|Apulia;
    Emilia-Romagna|Émilie-Romagne|Emilia-Romaña; Aosta Valley|Vallée d'Aoste|Valle de Aosta`,
  MX: 'Mexico City|Mexico|Ciudad de México|CDMX|DF',
  US: `California|Californie|California|Calif; Florida|Floride|Florida; Georgia|Géorgie|Georgia;
    Louisiana|Louisiane|Luisiana; New York|New York|Nueva York; New Jersey|New Jersey|Nueva Jersey;
    New Mexico|Nouveau-Mexique|Nuevo México; Pennsylvania|Pennsylvanie|Pensilvania;
    North Carolina|Caroline du Nord|Carolina del Norte; South Carolina|Caroline du Sud|Carolina del Sur;
    North Dakota|Dakota du Nord|Dakota del Norte; South Dakota|Dakota du Sud|Dakota del Sur;
    Virginia|Virginie|Virginia; West Virginia|Virginie-Occidentale|Virginia Occidental;
    Hawaii|Hawaï|Hawái; Mississippi|Mississippi|Misisipi; Missouri|Missouri|Misuri;
    District of Columbia|District de Columbia|Distrito de Columbia|D.C.`,
};

/** Beyond a country's name in the three languages. */
export const COUNTRY_ALIASES: Record<string, string> = {
  BE: 'België',
  CH: 'Schweiz',
  DE: 'Deutschland',
  GB: 'UK U.K. Great Britain',
  NL: 'Nederland Holland',
  US: 'US USA U.S.A. EEUU EE.UU. of America',
};

const COLUMN: Record<Language, number> = { en: 0, fr: 1, es: 2 };

function rowsByName(table: Table): Map<string, string[]> {
  const rows = new Map<string, string[]>();
  for (const [country, text] of Object.entries(table)) {
    for (const row of text.split(/;\s+/)) {
      const forms = row.split('|');
      for (const form of forms) rows.set(`${country} ${form}`, forms);
    }
  }
  return rows;
}

const townRows = rowsByName(TOWNS);
const divisionRows = rowsByName(DIVISIONS);

export function translatedTown(
  country: string,
  name: string,
  language: Language,
): string | undefined {
  return townRows.get(`${country} ${name}`)?.[COLUMN[language]];
}

/** Every form of a region's or a county's name. */
export function divisionNames(country: string, name: string): string[] {
  return divisionRows.get(`${country} ${name}`) ?? [name];
}

export function divisionName(
  country: string,
  name: string,
  language: Language,
): string {
  return divisionNames(country, name)[COLUMN[language]] ?? name;
}
