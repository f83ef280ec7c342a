import type { ReactNode } from "react";

import { Button } from "@/components/ui/button";
import { Sheet } from "@/components/ui/sheet";
import type { LongWork } from "@/hooks/library/use-long-work";

import { WorkStatus } from "./work-status";

interface Props {
  title: string;
  visible: boolean;
  onClose(): void;
  work: LongWork;
  /** What starts the work. It comes back if the work could not be done at all. */
  children: ReactNode;
}

/** Closing it while the work runs only stops the work, so that the report is never missed. */
export function WorkSheet({ work, onClose, children, ...sheet }: Props) {
  const finished = work.report !== null && !work.report.failed;
  const close = () => {
    work.dismiss();
    onClose();
  };
  return (
    <Sheet {...sheet} onClose={work.running ? work.stop : close}>
      <WorkStatus work={work} />
      {finished ? (
        <Button label="Done" variant="primary" onPress={close} />
      ) : (
        !work.running && children
      )}
    </Sheet>
  );
}
