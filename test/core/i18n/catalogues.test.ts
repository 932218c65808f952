import * as en from "../../../src/core/i18n/en";
import * as ja from "../../../src/core/i18n/ja";
import { chooseLanguage } from "../../../src/core/i18n/translator";

function placeholders(
  catalogue: object,
  prefix = "",
): Record<string, string[]> {
  return Object.assign(
    {},
    ...Object.entries(catalogue)
      .filter(([key]) => !key.endsWith("_one"))
      .map(([key, value]) =>
        typeof value === "string"
          ? { [prefix + key]: (value.match(/{{.+?}}/g) ?? []).sort() }
          : placeholders(value, `${prefix}${key}.`),
      ),
  );
}

test("each Japanese string has the placeholders of its English one", () => {
  expect(placeholders(ja)).toEqual(placeholders(en));
});

test("the language is the chosen one, else the device's first that Ripen has, else English", () => {
  expect([
    chooseLanguage("en", ["ja"]),
    chooseLanguage("system", ["de", "ja", "en"]),
    chooseLanguage("system", ["de"]),
  ]).toEqual(["en", "ja", "en"]);
});
