import { useState } from "react";
import { View } from "react-native";

import { Button } from "@/components/ui/button";
import { cn } from "@/components/ui/cn";
import type { StripBuilder } from "@/hooks/strip/use-strip-builder";

import { StripExportSheet } from "./strip-export-sheet";

export function StripActions({ builder, className }: { builder: StripBuilder; className: string }) {
  const [exporting, setExporting] = useState(false);
  const disabled = !builder.complete || !builder.captionsFit || builder.busy;
  return (
    <View className={cn("flex-row flex-wrap gap-2", className)}>
      <Button
        label="Export"
        icon="share-outline"
        disabled={disabled}
        onPress={() => setExporting(true)}
        className="grow"
      />
      <Button
        label="Save to Roll"
        variant={builder.complete ? "primary" : "secondary"}
        disabled={disabled}
        onPress={builder.save}
        className="grow-[2]"
      />
      <StripExportSheet
        makeFile={builder.makeExport}
        visible={exporting}
        onClose={() => setExporting(false)}
      />
    </View>
  );
}
