import { pause } from "@/lib/common/pause";

import type { Destination } from "./types";

/** Chromium silently drops a page's downloads beyond ten a second. */
const BETWEEN_DOWNLOADS_MS = 150;

export const DESTINATIONS: Destination[] = [
  {
    id: "download",
    label: "Download",
    takesMany: true,
    async send({ uri, name, mimeType }) {
      // A copy, since the library removes its file while a browser may still be asking the user.
      const bytes = await (await fetch(uri)).arrayBuffer();
      const href = URL.createObjectURL(new Blob([bytes], { type: mimeType }));
      Object.assign(document.createElement("a"), { href, download: name }).click();
      await pause(BETWEEN_DOWNLOADS_MS);
      URL.revokeObjectURL(href);
    },
    confirmation: "Sent to your downloads.",
  },
];
