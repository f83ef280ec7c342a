const SCREENS = {
  small: { width: 320, height: 568, insets: { top: 20, right: 0, bottom: 0, left: 0 } },
  usual: { width: 390, height: 844, insets: { top: 47, right: 0, bottom: 34, left: 0 } },
};

/** Each platform, build and screen meets each of the others. */
export const PHONES = [
  ["ios", "release", "usual"],
  ["ios", "development", "small"],
  ["android", "release", "small"],
  ["android", "development", "usual"],
].map(([platform, build, size]) => ({ platform, build, size, screen: SCREENS[size] }));
