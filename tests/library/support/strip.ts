import { fakeJpeg } from "./fakes";

export const stripDesign = (photoIds) => ({
  paper: "black",
  stockId: "mono-400",
  showDate: true,
  dateValue: new Date(2026, 11, 24, 18, 30).getTime(),
  frames: photoIds.map((photoId, index) => ({
    photoId,
    caption: `שלום 👩‍👩‍👧 ${index}`,
    offset: index / 4,
  })),
});

export const stripPicture = (name) => ({ width: 600, height: 1800, bytes: fakeJpeg({ name }) });

export const saveStripOf = (library, photoIds) =>
  library.saveStrip(stripDesign(photoIds), stripPicture("strip"), stripPicture("small strip"));
