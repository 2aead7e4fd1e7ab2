// Every browser has Intl.PluralRules.
