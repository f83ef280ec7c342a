import { useMutation, type UseQueryResult } from "@tanstack/react-query";
import { Image } from "expo-image";
import { type ReactNode, useState } from "react";
import { ScrollView, StyleSheet, View } from "react-native";

import { Button } from "@/components/ui/button";
import { cn } from "@/components/ui/cn";
import { Icon } from "@/components/ui/icon";
import { Note } from "@/components/ui/note";
import { useAfterDelay } from "@/hooks/ui/use-after-delay";
import { bestEffort } from "@/lib/common/best-effort";
import { messageFor } from "@/lib/common/user-error";
import type { RenderSize } from "@/lib/library/types";

import { DevelopingMark } from "./developing-mark";

export interface PictureProps {
  size: RenderSize;
  /** Null off screen, and inside a control that already says what the picture is. */
  label: string | null;
  contentFit?: "cover" | "contain";
  /** Must give it a size. */
  className?: string;
  /** Drawn in place of the waiting mark, and under the first picture until that has faded in. */
  placeholder?: ReactNode;
  /** A phone decodes only as many pixels as the view has, unless this says that it may be enlarged. */
  enlargeable?: boolean;
}

const FADE_MS = 150;

interface Props extends PictureProps {
  address: UseQueryResult<string>;
  /** Makes the picture anew, if it is one that can be. */
  remake?(): Promise<unknown>;
  /** Drawn over the last picture until its replacement has loaded. */
  cover?: ReactNode;
}

/** Shows a picture from the library. The last one stays up while its replacement develops. */
export function StoredPicture(props: Props) {
  const { address, remake, size, label, contentFit = "cover", className } = props;
  const { placeholder, cover, enlargeable } = props;
  const [uri, setUri] = useState(address.data);
  const [loadedUri, setLoadedUri] = useState<string>();
  const [brokenUri, setBrokenUri] = useState<string>();
  if (address.data && address.data !== uri) {
    setUri(address.data);
    setBrokenUri(undefined);
  }
  const fadedIn = useAfterDelay(Boolean(placeholder && loadedUri), 2 * FADE_MS);
  const standIn = fadedIn ? null : placeholder;

  const retry = useMutation({
    async mutationFn() {
      if (remake) await bestEffort("make a picture again", remake());
      await address.refetch();
      setBrokenUri(undefined);
    },
  });
  function onError() {
    // An interim picture is removed when its replacement is ready.
    if (address.isFetching) return;
    setBrokenUri(uri);
    // A thumbnail has no room for the button, so it tries once by itself.
    if (size === "thumbnail" && retry.isIdle) retry.mutate();
  }

  if (address.isError || (address.data && address.data === brokenUri)) {
    return (
      <View className={cn(className, "bg-panel")}>
        {size === "thumbnail" || label === null ? (
          <View className="flex-1 items-center justify-center">
            <Icon name="alert-circle-outline" tone="ink-soft" size={20} />
          </View>
        ) : (
          <ScrollView
            className="absolute inset-0"
            contentContainerClassName="grow items-center justify-center gap-3 p-4"
          >
            <Note error className="w-full">
              {messageFor(address.error, "This picture could not be shown.")}
            </Note>
            <Button label="Try again" busy={retry.isPending} onPress={() => retry.mutate()} />
          </ScrollView>
        )}
      </View>
    );
  }

  const busy = address.isFetching || !address.data || address.data !== loadedUri;
  const described = { accessible: true, role: "img" } as const;
  return (
    <View
      {...(label !== null && { ...described, "aria-label": label })}
      aria-busy={busy}
      className={cn("overflow-hidden", size === "thumbnail" && "bg-panel", className)}
    >
      {standIn}
      {uri && (
        <Image
          source={uri}
          accessibilityLabel=""
          contentFit={contentFit}
          // A copy in the disk cache would outlive Delete. iOS's memory cache has no limit, and would
          // keep every large picture that is paged through.
          cachePolicy={size === "screen" ? "none" : "memory"}
          allowDownscaling={!enlargeable}
          transition={size === "screen" && !cover ? FADE_MS : null}
          loading="eager"
          draggable={false}
          onLoad={() => setLoadedUri(uri)}
          onError={onError}
          style={StyleSheet.absoluteFill}
        />
      )}
      {busy && cover}
      {!address.data && !standIn && !cover && <DevelopingMark size={size} />}
    </View>
  );
}
