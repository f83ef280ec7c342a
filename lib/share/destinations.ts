import { Asset, requestPermissionsAsync } from "expo-media-library";
import { shareAsync } from "expo-sharing";
import { Platform } from "react-native";

import { UserError } from "@/lib/common/user-error";

import type { Destination } from "./types";

const shareSheet: Destination = {
  id: "share",
  label: "Share",
  // expo-sharing hands over a single file on both phones.
  takesMany: false,
  // iOS reads the type from the name. Told "image/jpeg", it would share a link named ".jpg.jpeg"
  // from a cache of its own, which deleting the photo does not reach.
  send: ({ uri, mimeType }) => shareAsync(uri, Platform.OS === "android" ? { mimeType } : {}),
  confirmation: null,
};

const photoLibrary: Destination = {
  id: "library",
  label: "Save to library",
  takesMany: true,
  async prepare() {
    const writeOnly = true;
    const { granted } = await requestPermissionsAsync(writeOnly, []);
    if (!granted) {
      throw new UserError(
        "This app is not allowed to add to your photo library. Allow it in your phone’s settings, or use Share for one picture at a time.",
      );
    }
  },
  async send({ uri }) {
    await Asset.create(uri);
  },
  confirmation: "Saved to your photo library.",
};

/** The first is the main action. */
export const DESTINATIONS: Destination[] = [shareSheet, photoLibrary];
