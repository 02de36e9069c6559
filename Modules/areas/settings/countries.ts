import {
  getCountries,
  getCountryCallingCode,
  isSupportedCountry,
} from "libphonenumber-js";
import { z } from "zod";
import { defineQuery } from "#Modules/platform/operations/define";

const REGION_NAMES = new Intl.DisplayNames("en", { type: "region" });

export const countryName = (code: string): string =>
  REGION_NAMES.of(code) ?? code;

const COUNTRIES = getCountries()
  .map((code) => ({
    code,
    name: countryName(code),
    callingCode: `+${getCountryCallingCode(code)}`,
  }))
  .sort((one, other) => one.name.localeCompare(other.name, "en"));

export const countryField = z
  .string()
  .trim()
  .toUpperCase()
  .refine(isSupportedCountry, "Use a two-letter country code, such as IN.");

export const callingCodeField = z
  .string()
  .trim()
  .overwrite((code) => code.replace(/^(\+|00)?\s*/, "+"))
  .refine(
    (code) => COUNTRIES.some(({ callingCode }) => callingCode === code),
    "Use a country's calling code, such as +91.",
  );

export const listCountries = defineQuery({
  name: "countries.list",
  summary: "Lists every country with its calling code.",
  input: z.object({}),
  run: async () => COUNTRIES,
});
