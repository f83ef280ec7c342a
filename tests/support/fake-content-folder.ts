import * as fs from "node:fs";
import path from "node:path";

const EXTENSIONS = { "text/plain": ".txt", "text/html": ".html", "application/json": ".json" };

/**
 * The top of a memory card as Android's folder picker gives it, over a real folder. It refuses what
 * expo-file-system's Kotlin refuses for content:// addresses, and renames as Android's provider does.
 */
export function fakeContentFolder(
  { Directory, File },
  card,
  authority = "com.android.externalstorage.documents",
) {
  const refuse = (what) => () => {
    throw new Error(`${what} cannot be used with content URIs`);
  };

  const withContentUri = (Base) =>
    class extends Base {
      isContent = true;
      constructor(target) {
        super("file:///");
        this.path = target;
      }
      get uri() {
        const document = encodeURIComponent(`1A2B-3C4D:${path.relative(card, this.path)}`);
        return `content://${authority}/tree/1A2B-3C4D%3A/document/${document}`;
      }
      get name() {
        return path.basename(decodeURIComponent(this.uri));
      }
      create = refuse("create");
      rename = refuse("rename");
    };

  function freePath(folder, name) {
    const { name: stem, ext } = path.parse(name);
    const taken = fs.existsSync(path.join(folder.path, name));
    return path.join(folder.path, taken ? `${stem} (1)${ext}` : name);
  }

  const ContentFile = withContentUri(File);

  class ContentDirectory extends withContentUri(Directory) {
    /** A card that has been pulled out lists as empty. */
    list() {
      return (this.exists ? fs.readdirSync(this.path, { withFileTypes: true }) : []).map(
        (entry) =>
          new (entry.isDirectory() ? ContentDirectory : ContentFile)(
            path.join(this.path, entry.name),
          ),
      );
    }
    createDirectory(name) {
      const made = new ContentDirectory(freePath(this, name));
      fs.mkdirSync(made.path);
      return made;
    }
    createFile(name, mimeType) {
      const extension = EXTENSIONS[mimeType ?? "text/plain"] ?? "";
      const made = new ContentFile(
        freePath(this, name.endsWith(extension) ? name : name + extension),
      );
      fs.writeFileSync(made.path, "");
      return made;
    }
  }

  return new ContentDirectory(card);
}
