import { getLocales } from "expo-localization";
import {
  type CountryCode,
  getCountries,
  getCountryCallingCode,
  isSupportedCountry,
} from "libphonenumber-js/min";

import type { PickerOption } from "@/components/PickerSheet";
import { anchored } from "@/domain/bidi";
import type { LanguageCode } from "@/domain/languages";
import { countryName } from "@/lib/country-name";

/** From "A" to the regional indicator A. Two of those make a flag. */
const FLAG_OFFSET = 0x1f1a5;

const OTHER_NAMES: Partial<Record<CountryCode, string>> = {
  AE: "UAE",
  CI: "Ivory Coast",
  GB: "UK Britain England Scotland Wales",
  NL: "Holland",
  TR: "Turkey",
  US: "USA America",
};

export function flagOf(country: CountryCode): string {
  return String.fromCodePoint(
    ...[...country].map((letter) => letter.charCodeAt(0) + FLAG_OFFSET),
  );
}

export function callingCodeOf(country: CountryCode): string {
  return `+${getCountryCallingCode(country)}`;
}

export function deviceCountry(): CountryCode {
  const region = getLocales().find((locale) => locale.regionCode)?.regionCode;
  return region && isSupportedCountry(region) ? region : "US";
}

export function countryOptions(
  language: LanguageCode,
): PickerOption<CountryCode>[] {
  const { compare } = new Intl.Collator(language);
  return getCountries()
    .map((country) => ({ country, name: countryName(country, language) }))
    .filter(({ country, name }) => name !== country)
    .sort((one, other) => compare(one.name, other.name))
    .map(({ country, name }) => ({
      value: country,
      label: anchored(`${flagOf(country)}  ${name}`, language),
      detail: callingCodeOf(country),
      keywords: [countryName(country, "en"), OTHER_NAMES[country]].join(" "),
    }));
}
