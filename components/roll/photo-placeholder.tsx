import { EmptyState } from "@/components/ui/empty-state";
import { Spinner } from "@/components/ui/spinner";

import { LoadFailure } from "./load-failure";

interface Props {
  /** Its data is null if the photo is gone. */
  query: { data: unknown; error: unknown; refetch(): unknown };
  onLeave(): void;
}

/** Stands in for a photo that is still loading, could not be read or is gone. */
export function PhotoPlaceholder({ query, onLeave }: Props) {
  if (query.error) return <LoadFailure what="this photo" query={query} />;
  if (query.data !== null) return <Spinner label="Opening the photo" />;
  return (
    <EmptyState
      icon="image-outline"
      title="Photo not found"
      message="It is no longer in the Roll."
      action={{ label: "Go back", onPress: onLeave }}
    />
  );
}
