// expo-localization, as a phone set to each region reports it.
const locale = (languageCode, regionCode, separators, currencyCode, currencySymbol) => ({
  languageCode,
  regionCode,
  digitGroupingSeparator: separators[0],
  decimalSeparator: separators[1],
  currencyCode,
  currencySymbol,
})

const LOCALES = {
  US: locale('en', 'US', ',.', 'USD', '$'),
  DE: locale('de', 'DE', '.,', 'EUR', '€'),
  CH: locale('de', 'CH', '’.', 'CHF', 'CHF'),
  IN: locale('en', 'IN', ',.', 'INR', '₹'),
  BD: locale('bn', 'BD', ',.', 'BDT', '৳'),
  EG: locale('ar', 'EG', '٬٫', 'EGP', 'E£'),
  ID: locale('id', 'ID', '.,', 'IDR', 'Rp'),
  Xiaomi: locale('en', 'EEA_ROM', ',.', 'EUR', '€'),
  JP: locale('ja', 'JP', ',.', 'JPY', '￥'),
}

export const phone = { region: 'US' }

export const getLocales = () => [LOCALES[phone.region] ?? phone.region]
