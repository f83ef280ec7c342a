import { useIsFocused } from "@react-navigation/native";
import { useEffect } from "react";
import { ScrollView, View } from "react-native";

import { SeenPrint } from "@/components/camera/seen-print";
import { Canister } from "@/components/film/canister";
import { PhotoImage } from "@/components/roll/photo-image";
import { Button } from "@/components/ui/button";
import { Note } from "@/components/ui/note";
import { Screen } from "@/components/ui/screen";
import { Text } from "@/components/ui/text";
import { stockLabel } from "@/constants/stocks";
import { useRawNotice, useShotStore } from "@/hooks/camera/shot-store";
import { usePhoto } from "@/hooks/library/library-queries";

import type { ScreenProps } from "./routes";

export function ReviewScreen({ navigation, route }: ScreenProps<"Review">) {
  const { photoId } = route.params;
  const photo = usePhoto(photoId).data;
  const shot = useShotStore(({ latest }) => (latest?.photoId === photoId ? latest : null));
  const rawNotice = useRawNotice();
  const stockId = photo?.look.stockId ?? shot?.stockId;

  // A capture that failed has said so in a dialog, and leaves nothing to review.
  const gone = useIsFocused() && photo === null;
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
          <Text variant="readout" aria-live="polite">
            {!photo ? "Saving" : photo.isRaw ? "RAW · In your Roll" : "In your Roll"}
          </Text>
        </View>
        <PhotoImage
          photoId={photoId}
          revision={photo?.revision}
          size="screen"
          label="Your photo"
          contentFit="contain"
          className="min-h-[200px] flex-1"
          placeholder={shot && <SeenPrint turns={shot.turns} />}
        />
        <View className="gap-2 px-4">
          {rawNotice && <Note>{rawNotice}</Note>}
          {photo?.note && <Note>{photo.note}</Note>}
          <View className="flex-row flex-wrap gap-2">
            <Button
              label="Edit"
              icon="options-outline"
              className="grow"
              onPress={() => navigation.navigate("Editor", { photoId })}
            />
            <Button
              label="Continue to diary"
              icon="book-outline"
              className="grow"
              onPress={() => navigation.navigate("DiaryEntry", { photoId })}
            />
          </View>
        </View>
      </ScrollView>
      <Button
        label="Done"
        variant="primary"
        className="mx-4 mb-4 mt-2 min-h-[52px]"
        onPress={navigation.goBack}
      />
    </Screen>
  );
}
