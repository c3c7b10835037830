import fc from "fast-check";
import { getCountries, getExampleNumber } from "libphonenumber-js/max";
import examples from "libphonenumber-js/mobile/examples";
import { expect, test } from "vitest";

import { sharesOf } from "./ceiling";
import { checkReach } from "./sms-reach";

const listed = { countries: ["US", "GB"] };

test("a mobile number of every country can be texted", () => {
  for (const country of getCountries()) {
    const { number } = getExampleNumber(country, examples);
    expect(() => checkReach({ countries: "any" }, number)).not.toThrow();
  }
  expect(() => checkReach(listed, "+447400123456")).not.toThrow();
});

test.each([
  ["Portugal", "+351912345678", "sms-country"],
  ["Jamaica, under +1", "+18762101234", "sms-country"],
  ["Jersey, under +44", "+447797712345", "sms-country"],
  ["a premium rate in the USA", "+19002345678", "sms-not-mobile"],
  ["a premium rate in Britain", "+449012345678", "sms-not-mobile"],
  ["a personal number that looks mobile", "+447012345678", "sms-not-mobile"],
  ["a free number", "+18002345678", "sms-not-mobile"],
  ["a landline", "+442079460123", "sms-not-mobile"],
  ["a satellite phone", "+881612345678", "sms-not-mobile"],
])("no text goes to %s", (_, phone, refusal) => {
  expect(() => checkReach(listed, phone)).toThrow(refusal);
});

test("the shares of any ceiling add up to it, and none is empty", () => {
  const ceiling = fc.oneof(
    fc.integer({ min: 1, max: 70 }),
    fc.integer({ min: 1, max: 100_000 }),
  );
  const property = fc.property(ceiling, ceiling, (perHour, perDay) => {
    const shares = sharesOf({ perHour, perDay }, "phone");
    [perHour, perDay].forEach((total, span) => {
      const counts = shares.map(({ paces }) => paces[span].count);
      expect(counts.reduce((sum, count) => sum + count)).toBe(total);
      expect(Math.min(...counts)).toBeGreaterThan(0);
    });
  });
  fc.assert(property, { seed: 8 });
});
