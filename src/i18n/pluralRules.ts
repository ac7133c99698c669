// Hermes has no Intl.PluralRules, without which i18next knows only "one" and "other".
import 'intl-pluralrules';
