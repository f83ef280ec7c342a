import { execFileSync } from "node:child_process";
import fs from "node:fs";

import { describe, expect, test } from "vitest";

import { exportedBundle, packageOf } from "./exported-bundle";
import { bytecodeHeader, sourceOf, workletsIn } from "./worklet-source";
import { HERMESC } from "../../../scripts/lib/hermesc";

const BROWSER_PACKAGES = ["react-dom", "react-native-web", "canvaskit-wasm"];
const BROWSER_FILE = /\.web\.tsx?$|\/camera\/(webcam|sample\/)|webgl/;

const HERMES_MAGIC = 0x1f1903c103bc1fc6n;
// React Native ships no compiler for Linux on Arm, where worklets stay as source.
const HAS_COMPILER = process.platform !== "linux" || process.arch === "x64";

const UNPACKER = /^\(function decodeOnRuntime/;
const unpackerOf = ({ modules }) =>
  workletsIn(modules.find(({ source }) => source === "/lib/raw/unpacker.ts").text)[0];

describe.each(["ios", "android"])("the %s export", (platform) => {
  const release = exportedBundle(platform, "release");

  test("has the phone's modules and none of the browser's", () => {
    const modules = release.modules.map(({ source }) => source);
    const own = modules.filter((module) => !packageOf(module));
    expect(own).toEqual(
      expect.arrayContaining([
        "/index.ts",
        "/lib/camera/phone/phone-camera.ts",
        "/lib/raw/unpacker.ts",
      ]),
    );
    expect(own.filter((module) => BROWSER_FILE.test(module))).toEqual([]);
    expect(modules.filter((module) => BROWSER_PACKAGES.includes(packageOf(module)))).toEqual([]);
    expect(modules.filter((module) => /wa-sqlite|\.wasm$/.test(module))).toEqual([]);
  });

  test.runIf(HAS_COMPILER)(
    "compiles, and holds every worklet as bytecode of its own version",
    () => {
      const compiled = `${release.file}.hbc`;
      execFileSync(HERMESC, ["-emit-binary", "-O", "-w", "-out", compiled, release.file]);
      const { magic, version } = bytecodeHeader(fs.readFileSync(compiled));
      expect(magic).toBe(HERMES_MAGIC);

      const worklets = workletsIn(release.code);
      expect(worklets.filter(({ code }) => code)).toEqual([]);
      for (const { bytecode } of worklets) {
        expect(bytecodeHeader(bytecode)).toMatchObject({ magic, version });
      }
      expect(sourceOf(release, unpackerOf(release).bytecode)).toMatch(UNPACKER);
    },
  );

  // The worklets library refuses bytecode in development.
  test("keeps its worklets as source in a development build", () => {
    const development = exportedBundle(platform, "development");
    expect(workletsIn(development.code).filter(({ bytecode }) => bytecode)).toEqual([]);
    expect(unpackerOf(development).code).toMatch(UNPACKER);
  });
});
