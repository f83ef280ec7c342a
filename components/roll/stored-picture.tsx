import { useMutation, type UseQueryResult } from "@tanstack/react-query";
import { Image } from "expo-image";
import { type ReactNode, useState } from "react";
import { ScrollView, StyleSheet, View } from "react-native";

import { Button } from "@/components/ui/button";
import { cn } from "@/components/ui/cn";
import { Icon, type IconName } from "@/components/ui/icon";
import { Note } from "@/components/ui/note";
import { Spinner } from "@/components/ui/spinner";
import { useAfterDelay } from "@/hooks/ui/use-after-delay";
import { bestEffort } from "@/lib/common/best-effort";
import { messageFor } from "@/lib/common/user-error";
import type { RenderSize } from "@/lib/library/types";

export interface PictureProps {
  size: RenderSize;
  /** Null inside a control that already says what the picture is. */
  label: string | null;
  contentFit?: "cover" | "contain";
  /** Must give it a size. */
  className?: string;
  /** Drawn in place of the spinner, and under the first picture until that has faded in. */
  placeholder?: ReactNode;
}

const FADE_MS = 150;
/** A cached picture arrives sooner than this, so scrolling shows no flicker of waiting marks. */
const PATIENCE_MS = 300;

interface Props extends PictureProps {
  address: UseQueryResult<string>;
  /** Makes the picture anew, if it is one that can be. */
  remake?(): Promise<unknown>;
}

/** Shows a picture from the library. The last one stays up while its replacement develops. */
export function StoredPicture(props: Props) {
  const { address, remake, size, label, contentFit = "cover", className, placeholder } = props;
  const [uri, setUri] = useState(address.data);
  const [loadedUri, setLoadedUri] = useState<string>();
  const [brokenUri, setBrokenUri] = useState<string>();
  if (address.data && address.data !== uri) {
    setUri(address.data);
    setBrokenUri(undefined);
  }
  const fadedIn = useAfterDelay(Boolean(placeholder && loadedUri), 2 * FADE_MS);
  const standIn = fadedIn ? null : placeholder;
  const developing = useAfterDelay(!address.data, PATIENCE_MS) && !address.data && !standIn;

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
        {size === "thumbnail" ? (
          <Mark icon="alert-circle-outline" />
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
  const described = { accessible: true, role: "img", "aria-busy": busy } as const;
  return (
    <View
      {...(label !== null && { ...described, "aria-label": label })}
      className={cn("overflow-hidden", size === "thumbnail" && "bg-panel", className)}
    >
      {standIn}
      {uri && (
        <Image
          source={uri}
          accessibilityLabel=""
          contentFit={contentFit}
          // The default would put a copy in a disk cache, where it would outlive Delete.
          cachePolicy="memory"
          transition={size === "screen" ? FADE_MS : null}
          loading="eager"
          draggable={false}
          onLoad={() => setLoadedUri(uri)}
          onError={onError}
          style={StyleSheet.absoluteFill}
        />
      )}
      {developing && size === "screen" && <Spinner label="Developing" />}
      {developing && size === "thumbnail" && !uri && <Mark icon="hourglass-outline" />}
    </View>
  );
}

function Mark({ icon }: { icon: IconName }) {
  return (
    <View className="flex-1 items-center justify-center">
      <Icon name={icon} tone="ink-soft" size={20} />
    </View>
  );
}
