import fs from "node:fs";
import path from "node:path";

import { parseSync, traverse } from "@babel/core";

import { ROOT } from "../harness/load-native";

const bundles = new Map();

function readBundle(platform, build) {
  const folder = path.join(ROOT, "dist/phone", build);
  const { fileMetadata } = JSON.parse(fs.readFileSync(path.join(folder, "metadata.json"), "utf8"));
  const file = path.join(folder, fileMetadata[platform].bundle);
  const code = fs.readFileSync(file, "utf8");
  const lines = code.split("\n");
  const texts = code.split(/\n(?=__d\()/).slice(1);
  // The source map has one section for each module, in the order of their definitions.
  const modules = JSON.parse(fs.readFileSync(`${file}.map`, "utf8"))
    .sections.filter(({ offset }) => lines[offset.line].startsWith("__d("))
    .map(({ map }, index) => ({ source: map.sources[0], text: texts[index] }));
  return { platform, build, file, code, modules };
}

/** What `scripts/test-phone-bundles` has just exported. The build is "development" or "release". */
export function exportedBundle(platform, build) {
  const key = `${platform} ${build}`;
  if (!bundles.has(key)) bundles.set(key, readBundle(platform, build));
  return bundles.get(key);
}

export const packageOf = (source) => source.match(/.*node_modules\/((@[^/]+\/)?[^/]+)/)?.[1];

export const projectModules = ({ modules }) =>
  modules.filter(({ source }) => /\.tsx?$/.test(source) && !packageOf(source));

/** The names that a script uses, in any branch, without defining them. */
export function freeNames(script) {
  let names;
  traverse(parseSync(script, { configFile: false, babelrc: false, sourceType: "script" }), {
    Program(program) {
      names = Object.keys(program.scope.globals);
      program.stop();
    },
  });
  return names;
}
