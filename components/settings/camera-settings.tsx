import { Chips } from "@/components/ui/chips";
import { Note } from "@/components/ui/note";
import { Text } from "@/components/ui/text";
import { Toggle } from "@/components/ui/toggle";
import { GRID_MODES, GRIDS } from "@/constants/grids";
import { useCameraState } from "@/hooks/camera/use-camera";
import { useRawPause, useSettings } from "@/hooks/library/library-queries";
import { useChangeSettings } from "@/hooks/settings/use-change-settings";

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
      </Section>
    </>
  );
}
