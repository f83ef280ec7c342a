import { execFileSync } from "node:child_process";
import fs from "node:fs";
import path from "node:path";

import { describe, expect, test } from "vitest";

import { exportedBundle, packageOf } from "./exported-bundle";
import { ROOT } from "../harness/load-native";

const BROWSER_PACKAGES = ["react-dom", "react-native-web", "canvaskit-wasm"];
const BROWSER_FILE = /\.web\.tsx?$|\/camera\/(webcam|sample\/)|webgl/;

const HERMES_MAGIC = 0x1f1903c103bc1fc6n;
const HERMESC = {
  darwin: "osx-bin/hermesc",
  linux: process.arch === "x64" && "linux64-bin/hermesc",
}[process.platform];

describe.each(["ios", "android"])("the %s export", (platform) => {
  const { file, modules } = exportedBundle(platform);

  test("has the phone's modules and none of the browser's", () => {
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

  // React Native ships its compiler for these machines only.
  test.runIf(HERMESC)("compiles to Hermes bytecode", () => {
    const compiler = path.join(ROOT, "node_modules/hermes-compiler/hermesc", HERMESC);
    const bytecode = `${file}.hbc`;
    execFileSync(compiler, ["-emit-binary", "-O", "-w", "-out", bytecode, file]);
    expect(fs.readFileSync(bytecode).readBigUInt64LE()).toBe(HERMES_MAGIC);
  });
});
