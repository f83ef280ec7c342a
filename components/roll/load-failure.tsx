import { EmptyState } from "@/components/ui/empty-state";
import { messageFor } from "@/lib/common/user-error";

interface Props {
  /** As in "Could not open the Roll". */
  what: string;
  query: { error: unknown; refetch(): unknown };
}

/** Takes the place of something that the library could not read. */
export function LoadFailure({ what, query }: Props) {
  return (
    <EmptyState
      icon="alert-circle-outline"
      title={`Could not open ${what}`}
      message={messageFor(query.error, "Nothing has been changed or deleted.")}
      action={{ label: "Try again", onPress: () => query.refetch() }}
    />
  );
}
