import { EXTENSIONS } from "@/lib/model/formats";
import type { PickedPicture } from "@/lib/storage/types";

/**
 * Opens the browser's file dialog, which has no limit but one or many. expo-image-picker would
 * decode every file at once, and reject them all if the browser does not know the type of one.
 */
export function pickPictures(limit?: number): Promise<PickedPicture[]> {
  const input = Object.assign(document.createElement("input"), {
    type: "file",
    accept: ["image/*", ...EXTENSIONS.map((extension) => `.${extension}`)].join(),
    multiple: limit !== 1,
    hidden: true,
  });
  return new Promise((resolve) => {
    input.onchange = input.oncancel = () => {
      const files = Array.from(input.files ?? []);
      resolve(files.map((file) => ({ uri: URL.createObjectURL(file), name: file.name })));
      input.remove();
    };
    document.body.appendChild(input).click();
  });
}
