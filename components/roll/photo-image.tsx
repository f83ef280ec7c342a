import { View } from "react-native";

import { LivePrint } from "@/components/film/live-print";
import { useLibrary } from "@/hooks/library/library-context";
import { useRender } from "@/hooks/library/library-queries";
import { useSavedEdit } from "@/hooks/roll/saved-edit";

import { type PictureProps, StoredPicture } from "./stored-picture";

interface Props extends PictureProps {
  photoId: string;
  /** Undefined while the photo's record is still on its way. */
  revision: string | undefined;
  /** For a picture that is not on screen yet, so that it waits for those that are. */
  upNext?: boolean;
}

/** A photo with its current look. */
export function PhotoImage({ photoId, revision, upNext, ...picture }: Props) {
  const library = useLibrary();
  const address = useRender(photoId, revision, picture.size, upNext);
  const edit = useSavedEdit(({ edit }) =>
    picture.size === "screen" && edit?.photoId === photoId ? edit : null,
  );
  return (
    <StoredPicture
      key={photoId}
      address={address}
      remake={() => library.developAgain(photoId, picture.size)}
      cover={
        edit && (
          <View aria-hidden className="absolute inset-0 bg-ground">
            <LivePrint
              preview={edit.preview}
              look={edit.look}
              label="Your edit"
              className="flex-1"
            />
          </View>
        )
      }
      {...picture}
    />
  );
}
