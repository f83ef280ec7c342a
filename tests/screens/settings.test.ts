// @vitest-environment jsdom
import { expect, test } from "vitest";

import { openApp, press, screen, show, waitFor } from "./support/app";

const checked = (role, name, checked = true) => screen.findByRole(role, { name, checked });

test("the grid default and the RAW switch are kept through a restart", async () => {
  const { device } = await openApp("Settings");
  await press("Golden", "radio");
  await checked("radio", "Golden");
  await press("Shoot RAW", "switch");
  await checked("switch", "Shoot RAW", false);

  const { library } = await device.launch();
  expect(await library.settings()).toMatchObject({ gridMode: "golden", rawEnabled: false });
});

test("paused RAW says so, until it is switched off and on again", async () => {
  const { device, database, library } = await openApp("Settings");
  await library.updateSettings({ rawEnabled: true });
  database.exec("update settings set raw_crashes = 2");
  show((await device.launch()).library);
  await press("Settings", "tab");
  await screen.findByText(/RAW is paused/);
  await press("Shoot RAW", "switch");
  await checked("switch", "Shoot RAW", false);
  await press("Shoot RAW", "switch");
  await checked("switch", "Shoot RAW");
  await waitFor(() => expect(screen.queryByText(/RAW is paused/)).toBeNull());
});
