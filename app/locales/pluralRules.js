import 'intl-pluralrules'; // Hermes has no Intl.PluralRules.
