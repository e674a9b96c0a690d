// Hermes has no Intl.PluralRules, without which French would read "0 objets".
import 'intl-pluralrules';
