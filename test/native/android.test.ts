import { existsSync } from "node:fs";
import { basename } from "node:path";

import { fonts } from "../../src/core/theme/tokens";
import {
  ANDROID,
  captures,
  filesIn,
  KOTLIN,
  kotlinFiles,
  manifest,
  read,
  readXml,
} from "./sources";

const xml = filesIn(ANDROID, /\.xml$/)
  .map(read)
  .join("\n");
const kotlin = kotlinFiles.map(read).join("\n");

function resourcesIn(path) {
  const [, type, name] = /res\/([a-z]+)[^/]*\/(\w+)/.exec(path);
  return type === "values"
    ? captures(read(path), /<(\w+ name="\w+)"/).map((each) =>
        each.replace(' name="', "/"),
      )
    : [`${type}/${name}`];
}

test("every resource that is referred to exists", () => {
  const defined = [
    ...filesIn(`${ANDROID}/res`).flatMap(resourcesIn),
    ...captures(xml, /@\+(id\/\w+)/),
  ];
  const used = [
    ...captures(xml, /[">]@(\w+\/\w+)/),
    ...captures(kotlin, /(?<![.\w])R\.(\w+\.\w+)/).map((each) =>
      each.replace(".", "/"),
    ),
    ...captures(
      read("src/core/platform/device/alerts/android.ts"),
      /smallIcon: "(\w+)"/,
    ).map((name) => `drawable/${name}`),
  ];
  const isAppCompats = (name) => name.includes("/abc_");
  expect(
    used.filter((name) => !defined.includes(name) && !isAppCompats(name)),
  ).toEqual([]);
});

test("every class in the manifest exists", () => {
  const { application } = manifest;
  for (const { name } of [
    application,
    application.activity,
    ...application.receiver,
  ]) {
    const parts = name.split(".");
    const declaration = new RegExp(`^class ${parts.pop()} `, "m");
    const folder = KOTLIN + parts.join("/");
    expect(
      filesIn(folder, new RegExp(`^${folder}/\\w+\\.kt$`))
        .map(read)
        .join("\n"),
    ).toMatch(declaration);
  }
});

test("the dial is sized for the padding that the widgets have", () => {
  expect(captures(kotlin, /PADDING_DP = (\d+)/)).toEqual(
    captures(xml, /"android:padding">(\d+)dp/),
  );
});

test("every text has its Japanese", () => {
  const namesIn = (folder) =>
    readXml(`${ANDROID}/res/${folder}/strings.xml`)
      .resources.string.filter(({ translatable }) => translatable !== "false")
      .map(({ name }) => name);
  expect(namesIn("values-ja")).toEqual(namesIn("values"));
});

test("the build copies each text font under its family's name", () => {
  const gradle = read("android/app/build.gradle");
  const paths = captures(gradle, /"\.\.\/(.+\.ttf)"/);
  const [, from, to] = /rename '(.+)', '(.+)'/.exec(gradle);
  expect(
    paths
      .filter(existsSync)
      .map((path) => basename(path).replace(new RegExp(from), to)),
  ).toEqual(Object.values(fonts).map((family) => `${family}.ttf`));
});
