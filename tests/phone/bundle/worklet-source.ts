import { hash } from "node:crypto";
import fs from "node:fs";
import path from "node:path";
import vm from "node:vm";

import { transformFileSync } from "@babel/core";

import { HERMESC } from "../../../scripts/lib/hermesc";
import { ROOT } from "../harness/load-native";

/** Each file is the source of one worklet, named by its SHA-1. */
const CACHE = path.join(ROOT, ".cache/worklet-sources");

/** Hermes bytecode starts with a magic number, its version, and the SHA-1 of its source. */
export function bytecodeHeader(bytes) {
  const header = Buffer.from(bytes);
  return {
    magic: header.readBigUInt64LE(0),
    version: header.readUInt32LE(8),
    sourceHash: header.subarray(12, 32),
  };
}

/** Each worklet in a compiled module: its `hash`, and either its `code` or its `bytecode`. */
export function workletsIn(text) {
  const declarations = text.matchAll(
    /_worklet_(\d+)_init_data\d* = \{\s+(code|bytecode): (.*?),?$/gm,
  );
  return [...declarations].map(([, hash, kind, value]) => ({
    hash: Number(hash),
    [kind]: vm.runInThisContext(value),
  }));
}

/** Compiles a module as a release build does, and keeps what the plugin hands to hermesc. */
function keepSources(file, platform) {
  fs.mkdirSync(CACHE, { recursive: true });
  using folder = fs.mkdtempDisposableSync(`${CACHE}/`);
  Object.assign(process.env, { HERMESC, SOURCES: folder.path });
  const getHBCBinary = () => path.join(import.meta.dirname, "keep-source");
  transformFileSync(file, {
    cwd: ROOT,
    envName: "production",
    caller: { name: "metro", bundler: "metro", platform, engine: "hermes", isDev: false },
    plugins: [["react-native-worklets/plugin", { hermesBytecode: true, getHBCBinary }]],
  });
  for (const kept of fs.globSync(`${folder.path}/*`)) {
    fs.renameSync(kept, path.join(CACHE, hash("sha1", fs.readFileSync(kept))));
  }
}

/** Node cannot run bytecode, so it runs the very source that the bytecode's header names. */
export function sourceOf({ platform, modules }, bytecode) {
  const { sourceHash } = bytecodeHeader(bytecode);
  const cached = path.join(CACHE, sourceHash.toString("hex"));
  if (!fs.existsSync(cached)) {
    const { source } = modules.find(({ text }) => text.includes(sourceHash.join(", ")));
    keepSources(path.join(ROOT, source), platform);
  }
  return fs.readFileSync(cached, "utf8");
}
