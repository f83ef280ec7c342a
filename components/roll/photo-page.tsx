import { Image } from "expo-image";
import { View } from "react-native";

import { Note } from "@/components/ui/note";
import { stockLabel } from "@/constants/stocks";
import { useDetails, useWarmUp } from "@/hooks/roll/use-details";
import type { Photo } from "@/lib/library/types";
import { isEnlarged, type Part, placeOfPart, type Viewport, type Zoom } from "@/lib/model/zoom";

import { DevelopingMark } from "./developing-mark";
import { PhotoImage } from "./photo-image";
import { useViewport, Zoomable } from "./zoomable";

interface Props {
  photo: Photo;
  zoom: Zoom;
  /** Null for a neighbour, which waits off screen. */
  onZoom: ((zoom: Zoom) => void) | null;
}

/** Fills its parent with a photo that can be enlarged to its real pixels. */
export function PhotoPage({ photo, zoom, onZoom }: Props) {
  const [viewport, onLayout] = useViewport(photo);
  const { details, onLoad, sharpening, problem } = useDetails(photo, zoom, viewport);
  useWarmUp(photo, onZoom !== null && !isEnlarged(zoom));
  const picture = { photoId: photo.id, revision: photo.revision, contentFit: "contain" } as const;

  return (
    <View className="flex-1" onLayout={onLayout}>
      <Zoomable
        viewport={viewport}
        zoom={zoom}
        onChange={onZoom}
        status={sharpening ? "Developing…" : undefined}
      >
        <PhotoImage
          {...picture}
          size="screen"
          enlargeable
          upNext={!onZoom}
          label={onZoom && `Photo on ${stockLabel(photo.look.stockId)}`}
          className="flex-1"
          placeholder={
            <>
              <PhotoImage
                {...picture}
                size="thumbnail"
                label={null}
                className="flex-1 bg-transparent"
              />
              <DevelopingMark size="screen" />
            </>
          }
        />
        {details.map((detail) => (
          <Image
            key={detail.uri}
            source={detail.uri}
            accessibilityLabel=""
            contentFit="fill"
            cachePolicy="none"
            allowDownscaling={false}
            loading="eager"
            draggable={false}
            onLoad={() => onLoad(detail.uri)}
            style={styleOf(detail, viewport)}
          />
        ))}
      </Zoomable>
      {problem && (
        <Note error className="absolute bottom-2 left-2 right-16">
          {problem}
        </Note>
      )}
    </View>
  );
}

/** Layout is rounded to the screen's pixels, so a part is laid out at its own size and transformed. */
function styleOf(part: Part, viewport: Viewport) {
  const place = placeOfPart(part, viewport);
  const width = part.rect.width / viewport.pixelRatio;
  const height = part.rect.height / viewport.pixelRatio;
  return {
    position: "absolute",
    left: 0,
    top: 0,
    width,
    height,
    transform: [
      { translateX: place.x + (place.width - width) / 2 },
      { translateY: place.y + (place.height - height) / 2 },
      { scaleX: place.width / width },
      { scaleY: place.height / height },
    ],
  } as const;
}
