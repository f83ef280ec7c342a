import Ionicons from "@expo/vector-icons/Ionicons";
import { Barlow_400Regular } from "@expo-google-fonts/barlow/400Regular";
import { Barlow_500Medium } from "@expo-google-fonts/barlow/500Medium";
import { Barlow_600SemiBold } from "@expo-google-fonts/barlow/600SemiBold";
import { DMMono_500Medium } from "@expo-google-fonts/dm-mono/500Medium";
import { type QueryClient, useQuery, useQueryClient } from "@tanstack/react-query";
import { useFonts } from "expo-font";
import { getLocales } from "expo-localization";

import { loadLastStock } from "@/hooks/camera/load-last-stock";
import { keepQueriesFresh } from "@/hooks/library/keep-queries-fresh";
import { openLibrary } from "@/lib/library/open-library";
import { setDateLocale } from "@/lib/system/dates";

const FONTS = {
  Barlow_400Regular,
  Barlow_500Medium,
  Barlow_600SemiBold,
  DMMono_500Medium,
  ...Ionicons.font,
};

async function start(queries: QueryClient) {
  setDateLocale(getLocales()[0].languageTag);
  const library = await openLibrary();
  keepQueriesFresh(library, queries);
  await loadLastStock(library);
  return library;
}

export function useStartup() {
  const queries = useQueryClient();
  const [fontsLoaded, fontError] = useFonts(FONTS);
  const { data, error, refetch } = useQuery({
    queryKey: ["startup"],
    queryFn: () => start(queries),
    gcTime: Infinity,
  });
  // If the fonts fail, the system's own will do.
  const library = fontsLoaded || fontError ? data : undefined;
  return { library, error, retry: () => void refetch() };
}
