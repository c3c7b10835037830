import { expect, test } from "vitest";

import { anchored } from "./bidi";

test("an Arabic line that opens with a flag or a Latin name still reads from the right", () => {
  for (const line of ["🇪🇬 مصر", "Sam أضاف صورة"]) {
    expect(anchored(line, "ar")).toBe(`\u200f${line}`);
  }
  expect(anchored("مصر 🇪🇬", "ar")).toBe("مصر 🇪🇬");
  expect(anchored("🇪🇬 Egypt", "en")).toBe("🇪🇬 Egypt");
});
