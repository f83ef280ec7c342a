import { useChangeSettings } from "@/hooks/camera/use-change-settings";
import { useSettings } from "@/hooks/library/library-queries";
import { defaultLook, forOtherPhotos, type Look, sameLook } from "@/lib/model/look";

/** Whether the camera already gives a look on its stock, and the way to make it do so. */
export function useCameraLookLoader(look: Look) {
  const { [look.stockId]: loaded, ...others } = useSettings().data?.cameraLooks ?? {};
  const changeSettings = useChangeSettings();
  const wanted = forOtherPhotos(look);
  const plain = forOtherPhotos(defaultLook(look.stockId, 0));

  return {
    isLoaded: sameLook(wanted, loaded ?? plain),
    load: () =>
      changeSettings({
        cameraLooks: sameLook(wanted, plain) ? others : { ...others, [look.stockId]: wanted },
      }),
  };
}
