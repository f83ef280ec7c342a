import { createHash } from "node:crypto";

import { LOOK, settle } from "./device";
import { fakeJpeg } from "./fakes";
import { importOne } from "./import-one";
import { saveStripOf } from "./strip";

export const WORDS = "A red door <b>&amp;</b>\n赤い扉 🚪";

/** Gives a library one of everything. */
export async function fill(app, device) {
  const { library } = app;
  const raw = await app.shoot({ zoom: 2, exposureEv: -1 });
  const plain = await app.shoot({ raw: false });
  const picked = (await importOne(library, device.temporary(fakeJpeg({ name: "picked" })))).id;
  await library.saveEdit(raw, { ...LOOK, haze: 20 });
  await library.saveEdit(raw, { ...LOOK, stockId: "mono-400", fill: 30, userSet: ["grain"] });
  await library.saveEdit(picked, { ...LOOK, grain: 5 });
  await library.saveEdit(picked, null);
  await library.saveEntry({ photoId: raw, promptId: "made-you-stop", text: WORDS });
  const strip = (await saveStripOf(library, [raw, plain, picked, raw])).id;
  await library.updateSettings({ gridMode: "golden", cameraLooks: { [LOOK.stockId]: LOOK } });
  await settle();
  return { raw, plain, picked, strip };
}

/** Everything that the user has made, in a form that two libraries can be compared by. */
export async function contents({ library, rows }, device) {
  const { items } = await library.roll(null);
  const originals = device
    .files()
    .filter((file) => /original\.|frame\.jpg|^strips.*jpg$/.test(file));
  return {
    roll: items,
    items: await Promise.all(items.map(({ kind, id }) => library[kind](id))),
    diary: (await library.diary(null)).items,
    edits: rows("select id, photo_id, created_at, stock_id, haze from edits order by id"),
    settings: await library.settings(),
    files: originals.map((file) => [
      file,
      createHash("md5").update(device.read(file)).digest("hex"),
    ]),
  };
}
