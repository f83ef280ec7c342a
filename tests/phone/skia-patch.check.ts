import { spawnSync } from "node:child_process";
import path from "node:path";

import { expect, test } from "vitest";

import { ROOT } from "./harness/load-native";

const SKIA = path.join(ROOT, "node_modules/@shopify/react-native-skia/cpp");
const REACT_NATIVE = path.join(ROOT, "node_modules/react-native/ReactCommon");

test("the patched Skia header is valid C++", () => {
  const folders = [
    ...["", "skia", "api", "jsi", "rnskia", "utils"].map((name) => path.join(SKIA, name)),
    ...["", "jsi", "callinvoker"].map((name) => path.join(REACT_NATIVE, name)),
  ];
  const { status, stderr } = spawnSync(
    "g++",
    [
      ...["-std=c++20", "-fsyntax-only", "-w", "-x", "c++"],
      // The library counts on a phone's system headers to bring this in.
      ...["-include", "cstdarg"],
      ...folders.map((folder) => `-I${folder}`),
      path.join(SKIA, "api/JsiSkSurface.h"),
    ],
    { encoding: "utf8" },
  );
  expect(status, stderr).toBe(0);
});
