import { Chips } from "@/components/ui/chips";
import { Note } from "@/components/ui/note";
import { Text } from "@/components/ui/text";
import { Toggle } from "@/components/ui/toggle";
import { GRID_MODES, GRIDS } from "@/constants/grids";
import { useCameraState } from "@/hooks/camera/use-camera";
import { useChangeSettings } from "@/hooks/camera/use-change-settings";
import { useRawPause, useSettings } from "@/hooks/library/library-queries";

import { Section } from "./section";

const GRID_OPTIONS = GRID_MODES.map((value) => ({ value, label: GRIDS[value].name }));

export function CameraSettings() {
  const { data: settings, isError } = useSettings();
  const change = useChangeSettings();
  const { rawUnsupported } = useCameraState();
  const rawPause = useRawPause().data;

  if (isError) return <Note error>Your settings could not be read. Restart the app.</Note>;
  if (!settings) return null;

  const rawObstacle = rawUnsupported ?? (settings.rawEnabled ? rawPause : null);
  return (
    <>
      <Section title="Default grid">
        <Chips
          label="Default grid"
          options={GRID_OPTIONS}
          value={settings.gridMode}
          onChange={(gridMode) => change({ gridMode })}
        />
      </Section>
      <Section title="Capture">
        <Toggle
          label="Shoot RAW"
          value={settings.rawEnabled && rawUnsupported === null}
          disabled={rawUnsupported !== null}
          onChange={(rawEnabled) => change({ rawEnabled })}
          className="-my-2"
        />
        {rawObstacle ? (
          <Note>{rawObstacle}</Note>
        ) : (
          <Text variant="caption">
            Keeps the sensor’s own data, for richer highlights and more room to edit. RAW photos
            take several times the space.
          </Text>
        )}
        <Toggle
          label="Review each shot"
          value={settings.reviewAfterShot}
          onChange={(reviewAfterShot) => change({ reviewAfterShot })}
          className="-mb-2"
        />
        <Text variant="caption">
          Switch this off to stay on the viewfinder and keep shooting. Every photo still goes to
          your Roll.
        </Text>
      </Section>
    </>
  );
}
