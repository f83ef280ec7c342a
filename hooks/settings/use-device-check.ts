import { Skia } from "@shopify/react-native-skia";
import { useMutation } from "@tanstack/react-query";
import { useEffect, useState } from "react";
import { Platform, Share } from "react-native";
import { useStore } from "zustand";

import { APP_NAME, APP_VERSION } from "@/constants/about";
import { useViewfinderDriver } from "@/hooks/camera/use-camera";
import { useInForeground } from "@/hooks/ui/use-in-foreground";
import { errorLog, reportError } from "@/lib/common/error-log";
import { appDarkroom } from "@/lib/develop/app-darkroom";
import { cameraChecks, showCamera } from "@/lib/diagnostics/camera-checks";
import { gpuChecks } from "@/lib/diagnostics/gpu-checks";
import { type CheckResult, formatReport, runChecks } from "@/lib/diagnostics/run-checks";
import type { Display } from "@/lib/viewfinder/types";

const MODEL = Platform.OS === "android" ? `, ${Platform.constants.Model}` : "";
const DEVICE = `${APP_NAME} ${APP_VERSION} on ${Platform.OS} ${Platform.Version}${MODEL}`;

export function useDeviceCheck(display: Display | null) {
  const driver = useViewfinderDriver();
  const inForeground = useInForeground();
  const [results, setResults] = useState<CheckResult[]>([]);
  const { errors } = useStore(errorLog);

  useEffect(() => {
    if (display && inForeground) return showCamera(driver, display);
  }, [driver, display, inForeground]);

  const check = useMutation({
    mutationFn(on: Display) {
      const darkroom = appDarkroom();
      setResults([]);
      return runChecks(
        [...gpuChecks(Skia, darkroom), ...cameraChecks(driver, on, darkroom)],
        (result) => setResults((before) => [...before, result]),
      );
    },
  });
  const share = useMutation({
    mutationFn: () => Share.share({ message: formatReport(DEVICE, results, errors) }),
    onError: (error) => reportError("The report could not be shared", error),
  });

  return { results, errors, check, share };
}
