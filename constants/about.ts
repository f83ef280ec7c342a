export const APP_NAME = "Film Camera Diary";
export const APP_VERSION = "0.2.1";

export const PRIVACY_STATEMENT = [
  {
    title: "Nothing is collected",
    text: "There is no account, advertising or analytics. The app never uses the network, your location or the microphone.",
  },
  {
    title: "Kept on this device",
    text: "Photos, strips and diary entries stay in the app’s private storage. Deleting the app deletes them.",
  },
  {
    title: "Shared only when you export or back up",
    text: "A finished photo carries its date and no location. An imported picture’s original keeps whatever it held, which may include a location.",
  },
  {
    title: "Backups on iPhone",
    text: "An iPhone’s own backup, to iCloud or a computer, includes your originals, strips and diary. You can leave this app out of iCloud Backup in the iPhone’s settings.",
  },
  {
    title: "Backups on Android",
    text: "Cloud backup is off for this app, so back up from here to keep a copy. A direct transfer to a new phone may still bring everything along.",
  },
];
