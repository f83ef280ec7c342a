import { View } from "react-native";

import { WorkSheet } from "@/components/library/work-sheet";
import { Button } from "@/components/ui/button";
import { Text } from "@/components/ui/text";
import { stockLabel } from "@/constants/stocks";
import type { ApplyLook } from "@/hooks/roll/use-apply-look";
import { count } from "@/lib/library/counts";

import { PhotoImage } from "./photo-image";

/** Shows the photo whose look was chosen, and applies it. */
export function ApplyLookSheet({ applying }: { applying: ApplyLook }) {
  const { step, source, targets, work, apply, close } = applying;
  if (!source) return null;
  return (
    <WorkSheet title="Apply look" visible={step === "confirm"} onClose={close} work={work}>
      <View className="flex-row items-center gap-3">
        <PhotoImage
          photoId={source.id}
          revision={source.revision}
          size="thumbnail"
          label="The photo whose look is applied"
          className="h-20 w-20 rounded"
        />
        <Text variant="label" className="flex-1">
          {stockLabel(source.stockId)}, with this photo’s paper and effects
        </Text>
      </View>
      <Text className="text-ink-soft">
        Each photo keeps its own exposure, fill and white balance, and can be reset in the Editor.
      </Text>
      <Button
        label={`Apply to ${count(targets.length, "photo")}`}
        variant="primary"
        onPress={apply}
      />
    </WorkSheet>
  );
}
