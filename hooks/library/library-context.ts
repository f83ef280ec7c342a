import { createContext, use } from "react";

import type { Library } from "@/lib/library/types";

export const LibraryContext = createContext<Library | null>(null);

export function useLibrary(): Library {
  const library = use(LibraryContext);
  if (!library) throw new Error("The library is used before it is open");
  return library;
}
