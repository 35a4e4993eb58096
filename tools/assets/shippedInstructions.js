// Metro bundles this in place of osrm-text-instructions/languages.js, which holds a megabyte of translations.
const instructions = {
  de: require('osrm-text-instructions/languages/translations/de.json'),
  en: require('osrm-text-instructions/languages/translations/en.json'),
  es: require('osrm-text-instructions/languages/translations/es.json'),
  fi: require('osrm-text-instructions/languages/translations/fi.json'),
  fr: require('osrm-text-instructions/languages/translations/fr.json'),
  it: require('osrm-text-instructions/languages/translations/it.json'),
  nl: require('osrm-text-instructions/languages/translations/nl.json'),
  pl: require('osrm-text-instructions/languages/translations/pl.json'),
  'pt-BR': require('osrm-text-instructions/languages/translations/pt-BR.json'),
  'pt-PT': require('osrm-text-instructions/languages/translations/pt-PT.json'),
  sv: require('osrm-text-instructions/languages/translations/sv.json'),
};

module.exports = {
  supportedCodes: Object.keys(instructions),
  instructions,
  grammars: { fr: require('osrm-text-instructions/languages/grammar/fr.json') },
  abbreviations: {},
};
