import { Text } from "react-native";

import type { Piece } from "@/lib/library/diary/excerpt";

/** Goes inside a `Text`, whose type it keeps. */
export function MarkedText({ pieces }: { pieces: Piece[] }) {
  return pieces.map(({ text, isMatch }, index) =>
    isMatch ? (
      <Text key={index} className="bg-amber text-on-amber">
        {text}
      </Text>
    ) : (
      text
    ),
  );
}
