import { useEntry, usePhoto } from "./library-queries";

/** A photo and its diary entry as one read, so that no screen mistakes "not loaded" for "none". */
export function usePhotoWithEntry(photoId: string) {
  const photo = usePhoto(photoId);
  const entry = useEntry(photoId);
  const loaded = photo.data !== undefined && entry.data !== undefined;
  return {
    /** Undefined until both are in; null if the photo has been deleted. */
    data: loaded ? photo.data && { photo: photo.data, entry: entry.data } : undefined,
    error: photo.error ?? entry.error,
    refetch: () => Promise.all([photo.refetch(), entry.refetch()]),
  };
}
