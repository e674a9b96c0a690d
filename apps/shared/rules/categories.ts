import type { Language } from './languages';

export const CATEGORIES = [
  'food',
  'furniture',
  'electronics',
  'clothing',
  'books',
  'toys',
  'other',
] as const;

export type Category = (typeof CATEGORIES)[number];

/** Here and not in locales/, since the server's impact report shows them too. */
export const CATEGORY_NAMES: Record<Language, Record<Category, string>> = {
  en: {
    food: 'Food',
    furniture: 'Furniture',
    electronics: 'Electronics',
    clothing: 'Clothing',
    books: 'Books',
    toys: 'Toys',
    other: 'Other',
  },
  fr: {
    food: 'Alimentation',
    furniture: 'Meubles',
    electronics: 'Électronique',
    clothing: 'Vêtements',
    books: 'Livres',
    toys: 'Jouets',
    other: 'Autre',
  },
  es: {
    food: 'Comida',
    furniture: 'Muebles',
    electronics: 'Electrónica',
    clothing: 'Ropa',
    books: 'Libros',
    toys: 'Juguetes',
    other: 'Otros',
  },
};
