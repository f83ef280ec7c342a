import { View } from "react-native";

import { BalancePresets, BalanceSliders } from "@/components/film/white-balance-controls";
import { Sheet } from "@/components/ui/sheet";
import { useCameraStore } from "@/hooks/camera/camera-store";
import { useLargeText } from "@/hooks/ui/use-accessibility";
import { DAYLIGHT, type WhiteBalance } from "@/lib/model/white-balance";

const onChange = (balance: WhiteBalance | null) => useCameraStore.setState({ balance });

export function WhiteBalanceSheet(props: { visible: boolean; onClose(): void }) {
  const value = useCameraStore((setup) => setup.balance);
  const largeText = useLargeText();
  return (
    <Sheet title="White balance" dim={false} {...props}>
      <BalancePresets
        value={value}
        onChange={onChange}
        noneName="Auto"
        chipClassName={largeText ? undefined : "basis-[30%] px-1"}
      />
      <View>
        <BalanceSliders
          value={value}
          onChange={onChange}
          resting={DAYLIGHT.balancedFor}
          restingText="Auto"
        />
      </View>
    </Sheet>
  );
}
