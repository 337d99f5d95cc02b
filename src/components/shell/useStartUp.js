// Opens the runtime and loads the fonts, side by side.
import { Fraunces_400Regular } from "@expo-google-fonts/fraunces/400Regular";
import { Fraunces_400Regular_Italic } from "@expo-google-fonts/fraunces/400Regular_Italic";
import { IBMPlexMono_400Regular } from "@expo-google-fonts/ibm-plex-mono/400Regular";
import { IBMPlexMono_500Medium } from "@expo-google-fonts/ibm-plex-mono/500Medium";
import { Inter_400Regular } from "@expo-google-fonts/inter/400Regular";
import { Inter_500Medium } from "@expo-google-fonts/inter/500Medium";
import { Inter_600SemiBold } from "@expo-google-fonts/inter/600SemiBold";
import { SourceSerif4_400Regular_Italic } from "@expo-google-fonts/source-serif-4/400Regular_Italic";
import Ionicons from "@expo/vector-icons/Ionicons";
import { useQuery } from "@tanstack/react-query";
import { useFonts } from "expo-font";
import { useEffect } from "react";
import { getRuntime } from "../../runtime/runtime.js";
import { loadAhead } from "./loadAhead.js";

const FONT_FILES = {
  Fraunces_400Regular,
  Fraunces_400Regular_Italic,
  IBMPlexMono_400Regular,
  IBMPlexMono_500Medium,
  Inter_400Regular,
  Inter_500Medium,
  Inter_600SemiBold,
  SourceSerif4_400Regular_Italic,
  ...Ionicons.font,
};

export function useStartUp() {
  const [hasFonts, fontError] = useFonts(FONT_FILES);
  const { data, error, refetch } = useQuery({
    queryKey: ["runtime"],
    queryFn: getRuntime,
    structuralSharing: false,
    refetchOnWindowFocus: false,
  });
  useEffect(() => loadAhead(), []);
  // The system's fonts are better than no app.
  const isSettled = Boolean((hasFonts || fontError) && (data || error));
  return { isSettled, runtime: data, error, retry: refetch };
}
