import { View } from "react-native";

import { Button } from "@/components/ui/button";
import { Note } from "@/components/ui/note";
import { useDevelopAgain } from "@/hooks/roll/use-develop-again";
import type { Photo } from "@/lib/library/types";

/** Says why a photo is not made from its original, and offers to try that again. Usually nothing. */
export function PhotoNote({ photo }: { photo: Photo }) {
  const { developAgain, developing, problem } = useDevelopAgain(photo.id);
  if (!photo.note) return null;
  return (
    <View className="gap-2">
      <Note>{photo.note}</Note>
      {problem && <Note error>{problem}</Note>}
      {photo.standIn === "undeveloped" && (
        <Button label="Develop again" icon="refresh" busy={developing} onPress={developAgain} />
      )}
    </View>
  );
}
