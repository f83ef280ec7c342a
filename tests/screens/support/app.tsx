import "./stand-ins";

import { QueryClient, QueryClientProvider } from "@tanstack/react-query";
import {
  cleanup,
  configure,
  fireEvent,
  render,
  screen,
  waitFor,
  within,
} from "@testing-library/react";
import { expect, onTestFinished, vi } from "vitest";

import { Navigator } from "@/app/navigator";
import { DialogHost } from "@/components/ui/dialog-host.web";
import { keepQueriesFresh } from "@/hooks/library/keep-queries-fresh";
import { LibraryContext } from "@/hooks/library/library-context";
import { useDialogs } from "@/hooks/ui/dialog-store";
import { originalPath } from "@/lib/library/paths";
import { pickPictures } from "@/lib/storage/pick-pictures";
import { setDateLocale } from "@/lib/system/dates";

import { createDevice } from "../../library/support/device";
import { fakeJpeg } from "../../library/support/fakes";
import { nodeDisk } from "../../support/node-storage";
import { seedRows } from "../../support/seed-rows";

export { screen, waitFor };

configure({ asyncUtilTimeout: 15_000 });
vi.stubEnv("TZ", "UTC");
setDateLocale("en-GB");

/** Shows the screens over a launched library, in place of any that are showing. */
export function show(library) {
  cleanup();
  useDialogs.setState([], true);
  const queries = new QueryClient({
    defaultOptions: { queries: { staleTime: Infinity, retry: false } },
  });
  keepQueriesFresh(library, queries);
  render(
    <QueryClientProvider client={queries}>
      <LibraryContext value={library}>
        <Navigator />
        <DialogHost />
      </LibraryContext>
    </QueryClientProvider>,
  );
}

/** The app on real SQLite and files, with a fake darkroom. `seeded` has the ids as `seedRows` gives them. */
export async function openApp(tab, { photos = 0, entries = 0, textOf = undefined } = {}) {
  const device = createDevice();
  const app = await device.launch();
  onTestFinished(cleanup);
  const ids = seedRows(app.database, photos, entries, textOf);
  for (const name of ids) {
    await nodeDisk(device.at("")).write(originalPath(name, "jpg"), fakeJpeg({ name }));
  }
  show(app.library);
  await press(tab, "tab");
  return Object.assign(app, { device, seeded: ids });
}

export const find = (name, role = "button") => screen.findByRole(role, { name });
export const isShown = (name, role = "button") => screen.queryByRole(role, { name }) !== null;
export const isDisabled = (control) => control.getAttribute("aria-disabled") === "true";
export const gone = (name, role?) => waitFor(() => expect(isShown(name, role)).toBe(false));

export async function press(name, role = "button") {
  const control = await waitFor(() => {
    const found = screen.getByRole(role, { name });
    expect(isDisabled(found), `${name} is disabled`).toBe(false);
    return found;
  });
  fireEvent.click(control);
}

export const photoCells = () => screen.findAllByRole("button", { name: /^Photo, / });

export async function tapPhotos(...places) {
  for (const place of places) fireEvent.click((await photoCells())[place]);
}

export async function select(...places) {
  await press("Select");
  await tapPhotos(...places);
}

export async function type(name, value, role = "textbox") {
  fireEvent.change(await find(name, role), { target: { value } });
}

export const pressKey = async (name, role, key) =>
  fireEvent.keyDown(await find(name, role), { key });

/** Gives the words of the dialog that it answered. */
export async function answer(choice) {
  await waitFor(() => expect(useDialogs.getState()).toHaveLength(1));
  const dialog = await screen.findByLabelText(useDialogs.getState()[0].title);
  const words = dialog.textContent;
  fireEvent.click(within(dialog).getByRole("button", { name: choice }));
  return words;
}

/** What the picker will hand over, as bytes by name. */
export function willPick({ device }, files) {
  const picked = Object.entries(files).map(([name, bytes]) => ({
    name,
    uri: device.temporary(bytes),
  }));
  vi.mocked(pickPictures).mockResolvedValueOnce(picked);
}

/** Makes the darkroom wait before every print that passes the test, until the result is called. */
export function holdPrints({ darkroom }, passes = (_request) => true) {
  const { promise, resolve } = Promise.withResolvers();
  const release = Object.assign(resolve, { waiting: 0 });
  darkroom.beforePrint = async (request) => {
    if (!passes(request)) return;
    release.waiting++;
    await promise;
  };
  return release;
}
