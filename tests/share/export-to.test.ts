import { beforeEach, describe, expect, test, vi } from "vitest";

import { UserError } from "@/lib/common/user-error";
import { DESTINATIONS } from "@/lib/share/destinations";
import { exportTo } from "@/lib/share/export-to";

import { phone } from "./fake-phone";

vi.mock("expo-sharing", () => import("./fake-phone"));
vi.mock("expo-media-library", () => import("./fake-phone"));
vi.mock("react-native", async () => {
  const fake = await import("./fake-phone");
  return {
    Platform: {
      get OS() {
        return fake.phone.os;
      },
    },
  };
});

const [share, library] = DESTINATIONS;
const file = { uri: "file:///cache/film.jpg", name: "film.jpg", mimeType: "image/jpeg" };
const wanted = new AbortController().signal;

async function develop() {
  phone.files.add(file.uri);
  return file;
}

describe.each([
  { os: "ios", apiLevel: 0, asks: true },
  { os: "android", apiLevel: 28, asks: true },
  { os: "android", apiLevel: 35, asks: false },
])("$os $apiLevel", ({ os, apiLevel, asks }) => {
  beforeEach(() => {
    Object.assign(phone, { os, apiLevel, userAllows: true, granted: false, files: new Set() });
    Object.assign(phone, { prompts: [], shared: [], strayCopies: [], library: [] });
  });

  test("sharing hands over the file under its own name, asks nothing and leaves no copy", async () => {
    await exportTo(share, develop, wanted);
    expect(phone).toMatchObject({
      shared: [{ name: "film.jpg", type: os === "android" ? "image/jpeg" : undefined }],
      prompts: [],
      strayCopies: [],
      library: [],
    });
  });

  test("saving never asks to read the library", async () => {
    await exportTo(library, develop, wanted);
    expect(phone).toMatchObject({ library: ["film.jpg"], prompts: asks ? ["add only"] : [] });
  });

  test.runIf(asks)(
    "a refusal is explained before developing, and sharing still works",
    async () => {
      phone.userAllows = false;
      const refusal = await exportTo(library, develop, wanted).catch((error) => error);
      expect(refusal).toBeInstanceOf(UserError);
      expect(refusal.message).toMatch(/not allowed.*Share/);
      expect(phone.files.size).toBe(0);

      await exportTo(share, develop, wanted);
      expect(phone.shared).toHaveLength(1);
    },
  );

  test.each([share, library])("$label sends nothing if cancelled while developing", async (to) => {
    const sheet = new AbortController();
    await exportTo(to, () => develop().finally(() => sheet.abort()), sheet.signal);
    expect(phone).toMatchObject({ shared: [], library: [] });
  });

  test.each([share, library])("$label reports a file that has gone", async (to) => {
    await expect(exportTo(to, async () => file, wanted)).rejects.toThrow();
  });
});
