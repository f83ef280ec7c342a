import { useEffect } from "react";
import { ScrollView, View } from "react-native";

import { SeenPrint } from "@/components/camera/seen-print";
import { Canister } from "@/components/film/canister";
import { FormatMark } from "@/components/film/format-mark";
import { PhotoImage } from "@/components/roll/photo-image";
import { PhotoNote } from "@/components/roll/photo-note";
import { Button } from "@/components/ui/button";
import { Note } from "@/components/ui/note";
import { Screen } from "@/components/ui/screen";
import { Text } from "@/components/ui/text";
import { stockLabel } from "@/constants/stocks";
import { useShotStore } from "@/hooks/camera/shot-store";
import { useCameraStandby } from "@/hooks/camera/use-camera-standby";
import { useRawNotice } from "@/hooks/camera/use-raw-notice";
import { useEntry, usePhoto } from "@/hooks/library/library-queries";
import { useLargeText } from "@/hooks/ui/use-accessibility";
import { useOnScreen } from "@/hooks/ui/use-on-screen";

import type { ScreenProps } from "./routes";

export function ReviewScreen({ navigation, route }: ScreenProps<"Review">) {
  const { photoId } = route.params;
  const photo = usePhoto(photoId).data;
  const hasEntry = Boolean(useEntry(photoId).data);
  const shot = useShotStore(({ latest }) => (latest?.photoId === photoId ? latest : null));
  const stockId = photo?.look.stockId ?? shot?.stockId;
  const largeText = useLargeText();
  const onScreen = useOnScreen();
  const rawNotice = useRawNotice(onScreen);
  useCameraStandby(onScreen);

  // A capture that failed has said so in a dialog, and leaves nothing to review.
  const gone = onScreen && photo === null;
  useEffect(() => {
    if (gone) navigation.goBack();
  }, [gone, navigation]);

  return (
    <Screen>
      <ScrollView alwaysBounceVertical={false} contentContainerClassName="grow gap-3">
        <View className="min-h-14 flex-row flex-wrap items-center gap-x-2 px-4 pt-3">
          {stockId && <Canister stockId={stockId} />}
          <Text variant="title" role="heading" className="shrink grow">
            {stockId ? stockLabel(stockId) : "Your photo"}
          </Text>
          <View className="flex-row items-center gap-2">
            {photo && <FormatMark format={photo.format} />}
            <Text variant="readout" aria-live="polite">
              {photo ? "In your Roll" : "Saving"}
            </Text>
          </View>
        </View>
        {rawNotice && <Note className="mx-4">{rawNotice}</Note>}
        {photo?.note && (
          <View className="px-4">
            <PhotoNote photo={photo} />
          </View>
        )}
        <PhotoImage
          photoId={photoId}
          revision={photo?.revision}
          size="screen"
          label="Your photo"
          contentFit="contain"
          className="min-h-[200px] flex-1"
          placeholder={shot && <SeenPrint turns={shot.turns} />}
        />
      </ScrollView>
      <View className="flex-row flex-wrap gap-2 p-4 pt-3">
        <Button
          label="Edit"
          icon={"options-outline"}
          className="grow"
          onPress={() => navigation.navigate("Editor", { photoId })}
        />
        <Button
          label={hasEntry ? "In your diary" : "Continue to diary"}
          icon={hasEntry ? "checkmark-circle" : largeText ? undefined : "book-outline"}
          className="grow"
          onPress={() => navigation.navigate("DiaryEntry", { photoId })}
        />
        <Button
          label="Done"
          variant="primary"
          className="min-h-[52px] w-full"
          onPress={navigation.goBack}
        />
      </View>
    </Screen>
  );
}
