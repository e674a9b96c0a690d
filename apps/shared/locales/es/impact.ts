import type { impact as english } from '../en/impact';

export const impact: typeof english = {
  about: 'cerca de',
  totals: {
    title: 'Gracias a tus regalos',
    co2Kg: 'menos de CO₂',
    wasteKg: 'menos de residuos',
    sameAs: 'Ese CO₂ equivale más o menos a',
    kmNotDriven: 'en coche',
    phoneCharges_one: 'carga de móvil',
    phoneCharges_other: 'cargas de móvil',
    treeYears_one: 'árbol durante un año',
    treeYears_other: 'árboles durante un año',
    roundsToZero:
      'Los totales se redondean: aunque veas un 0, cada gramo cuenta.',
  },
  months: {
    title: 'Últimos 12 meses',
    bar: '{{month}}: {{given}}',
  },
  categories: {
    title: 'Por categoría',
    reading_one: '{{count, whole}} objeto · ≈ {{co2Kg, whole}} kg CO₂',
    reading_other: '{{count, whole}} objetos · ≈ {{co2Kg, whole}} kg CO₂',
  },
  tabs: { overview: 'Resumen', wall: 'Muro de regalos' },
  first: {
    title: 'Lo que evitaría tu primer regalo',
    choose: 'Elige una categoría',
  },
  wall: {
    given: 'Regalo n.º {{number, whole}} · {{day}}',
    saved: 'Cerca de {{co2Kg, whole}} kg menos de CO₂',
    note: '«{{note}}»',
    received: 'Entrega confirmada',
  },
  year: {
    title: 'Tu año',
    eyebrow: 'Mi año en regalos',
    neighbours_one: 'vecino',
    neighbours_other: 'vecinos',
    earned_one: 'Nueva insignia: {{badge}}',
    earned_other: '{{count, whole}} insignias nuevas, de {{first}} a {{badge}}',
    worn: 'Un año como {{badge}}',
    top: 'Lo más regalado: {{category}}',
    share: 'Compartir mi año',
    fileName: 'mi-resumen-{{year}}.png',
  },
  together: {
    title: 'Entre todos',
    near: 'En un radio de {{radius}}',
    everywhere: 'Toda la comunidad',
    givers_one: 'donante',
    givers_other: 'donantes',
    none: 'Aún no hay regalos por aquí. El primero puede ser el tuyo.',
    own_one: 'Tu aportación: {{count, whole}} regalo',
    own_other: 'Tu aportación: {{count, whole}} regalos',
    percent: '{{percent, whole}} %',
    underOnePercent: '< 1 %',
  },
  method: {
    title: 'Cómo lo calculamos',
    intro:
      'Estas cifras son orientativas, no mediciones. Cada objeto que regalas suma un valor fijo según su categoría.',
    category: 'Categoría',
    co2Kg: 'CO₂',
    wasteKg: 'Residuos',
    row: '{{name}}: {{co2}} de CO₂, {{waste}} de residuos',
    kmNotDriven: 'Kilómetros en coche = CO₂ ÷ {{weight}}',
    phoneCharges: 'Cargas de móvil = CO₂ ÷ {{weight}}',
    treeYears:
      'Árboles durante un año = CO₂ ÷ {{weight}}, lo que absorbe un árbol cada año',
    rounding: 'Solo se redondean los totales.',
  },
};
