import { View } from "react-native";

import { StockDial } from "@/components/film/stock-dial";
import { Chips } from "@/components/ui/chips";
import { Text } from "@/components/ui/text";
import { Toggle } from "@/components/ui/toggle";
import { useCameraStore } from "@/hooks/camera/camera-store";
import type { StripDraft } from "@/hooks/strip/use-strip-draft";

const PAPERS = [
  { value: "white", label: "White" },
  { value: "black", label: "Black" },
] as const;

const LOOKS = [
  { value: "asShot", label: "As shot" },
  { value: "single", label: "One stock" },
] as const;

export function StripOptions({ draft: { design, change } }: { draft: StripDraft }) {
  const cameraStockId = useCameraStore((camera) => camera.stockId);
  return (
    <>
      <OptionHeading>Paper</OptionHeading>
      <Chips
        label="Paper"
        options={PAPERS}
        value={design.paper}
        onChange={(paper) => change({ paper })}
      />
      <OptionHeading>Look</OptionHeading>
      <Chips
        label="Look"
        options={LOOKS}
        value={design.stockId ? "single" : "asShot"}
        onChange={(look) =>
          change({ stockId: look === "single" ? (design.stockId ?? cameraStockId) : null })
        }
      />
      {design.stockId && (
        <View className="-mx-4 mt-2">
          <StockDial value={design.stockId} onChange={(stockId) => change({ stockId })} />
        </View>
      )}
      <Toggle
        label="Date"
        value={design.showDate}
        onChange={(showDate) => change({ showDate })}
        className="mt-1"
      />
    </>
  );
}

export function OptionHeading({ children }: { children: string }) {
  return (
    <Text variant="caption" className="mt-2">
      {children}
    </Text>
  );
}
