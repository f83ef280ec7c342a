import { spawnSync } from "node:child_process";
import { once } from "node:events";
import { createServer } from "node:net";

import { expect, onTestFinished, test } from "vitest";

test("the app is not announced at a port that something else has", async () => {
  const other = createServer().listen(0, "localhost");
  onTestFinished(() => void other.close());
  await once(other, "listening");
  const { port } = other.address();

  const serve = ["--import=tsx", "scripts/serve.ts", `${port}`];
  expect(spawnSync(process.execPath, serve, { encoding: "utf8", timeout: 60_000 })).toMatchObject({
    status: 1,
    stdout: "",
    stderr: expect.stringContaining(`Port ${port} is in use`),
  });
});
