import {
  launchImageLibraryAsync,
  UIImagePickerPreferredAssetRepresentationMode,
} from "expo-image-picker";
import { Platform } from "react-native";

import type { PickedPicture } from "@/lib/storage/types";

const NO_LIMIT = 0;

/**
 * Opens the system's picker and gives temporary copies, or none if it is cancelled. The picker runs
 * outside the app and hands over only what is chosen, so neither phone needs a permission for it.
 */
export async function pickPictures(limit?: number): Promise<PickedPicture[]> {
  const { assets } = await launchImageLibraryAsync({
    mediaTypes: ["images"],
    allowsMultipleSelection: limit !== 1,
    // Android's fallback picker has no limit, and the module would drop the rest without a word.
    selectionLimit: Platform.OS === "ios" ? (limit ?? NO_LIMIT) : NO_LIMIT,
    orderedSelection: true,
    // With these two, both phones copy the file's own bytes instead of compressing it again.
    quality: 1,
    preferredAssetRepresentationMode: UIImagePickerPreferredAssetRepresentationMode.Current,
  });
  return (assets ?? []).map(({ uri, fileName }, index) => ({
    uri,
    name: fileName ?? `Picture ${index + 1}`,
  }));
}
