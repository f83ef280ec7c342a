import { useLibrary } from "@/hooks/library/library-context";
import { useRender } from "@/hooks/library/library-queries";

import { type PictureProps, StoredPicture } from "./stored-picture";

interface Props extends PictureProps {
  photoId: string;
  /** Undefined while the photo's record is still on its way. */
  revision: string | undefined;
}

/** A photo with its current look. */
export function PhotoImage({ photoId, revision, ...picture }: Props) {
  const library = useLibrary();
  const address = useRender(photoId, revision, picture.size);
  const remake = () => library.developAgain(photoId, picture.size);
  return <StoredPicture key={photoId} address={address} remake={remake} {...picture} />;
}
