import { Montserrat_500Medium } from "@expo-google-fonts/montserrat/500Medium";
import { Montserrat_700Bold } from "@expo-google-fonts/montserrat/700Bold";
import { loadAsync } from "expo-font";
import { FONTS } from "./theme";

export const loadFonts = (): Promise<void> =>
  loadAsync({ [FONTS.medium]: Montserrat_500Medium, [FONTS.bold]: Montserrat_700Bold });
