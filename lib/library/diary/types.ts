import type { Page } from "@/lib/library/paging";
import type { Dated } from "@/lib/library/photos/types";

/** What is typed into an entry. */
export interface Writing {
  photoId: string;
  promptId: string;
  text: string;
}

/** Its date is when it was first written. */
export interface DiaryEntry extends Writing, Dated {
  id: string;
  photoRevision: string;
  updatedAt: number;
}

export interface Diary {
  /** With `search`, only entries that hold all its words, whatever their case and accents. */
  diary(cursor: string | null, search?: string): Promise<Page<DiaryEntry>>;
  entry(photoId: string): Promise<DiaryEntry | null>;
  /** An existing entry keeps its prompt. Saving or deleting an entry erases its draft. */
  saveEntry(entry: Writing): Promise<void>;
  deleteEntry(photoId: string): Promise<void>;

  /** Writing that has not been saved. It is in no backup, and goes when its photo does. */
  entryDrafts(): Promise<Writing[]>;
  /** May be called at every keystroke. */
  keepEntryDraft(draft: Writing): Promise<void>;
  discardEntryDraft(photoId: string): Promise<void>;
}
