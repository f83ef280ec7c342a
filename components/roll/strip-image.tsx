import { useStripImage } from "@/hooks/library/library-queries";

import { type PictureProps, StoredPicture } from "./stored-picture";

interface Props extends PictureProps {
  stripId: string;
}

/** A saved strip. */
export function StripImage({ stripId, ...picture }: Props) {
  const address = useStripImage(stripId, picture.size);
  return <StoredPicture key={stripId} address={address} contentFit="contain" {...picture} />;
}
