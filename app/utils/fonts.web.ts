import cyrillic500 from "@fontsource/montserrat/files/montserrat-cyrillic-500-normal.woff2";
import cyrillic700 from "@fontsource/montserrat/files/montserrat-cyrillic-700-normal.woff2";
import cyrillicExt500 from "@fontsource/montserrat/files/montserrat-cyrillic-ext-500-normal.woff2";
import cyrillicExt700 from "@fontsource/montserrat/files/montserrat-cyrillic-ext-700-normal.woff2";
import latin500 from "@fontsource/montserrat/files/montserrat-latin-500-normal.woff2";
import latin700 from "@fontsource/montserrat/files/montserrat-latin-700-normal.woff2";
import latinExt500 from "@fontsource/montserrat/files/montserrat-latin-ext-500-normal.woff2";
import latinExt700 from "@fontsource/montserrat/files/montserrat-latin-ext-700-normal.woff2";
import vietnamese500 from "@fontsource/montserrat/files/montserrat-vietnamese-500-normal.woff2";
import vietnamese700 from "@fontsource/montserrat/files/montserrat-vietnamese-700-normal.woff2";
import ranges from "@fontsource/montserrat/unicode.json";
import { FONTS } from "./theme";

/** A browser fetches a script's files when a text needs them. Other scripts use its own fonts. */
const SCRIPTS = [
  { unicodeRange: ranges["cyrillic-ext"], medium: cyrillicExt500, bold: cyrillicExt700 },
  { unicodeRange: ranges.cyrillic, medium: cyrillic500, bold: cyrillic700 },
  { unicodeRange: ranges.vietnamese, medium: vietnamese500, bold: vietnamese700 },
  { unicodeRange: ranges["latin-ext"], medium: latinExt500, bold: latinExt700 },
  { unicodeRange: ranges.latin, medium: latin500, bold: latin700 },
];

/** Does not wait for the files, which load beside the first screen's data. */
export async function loadFonts(): Promise<void> {
  for (const weight of ["medium", "bold"] as const) {
    for (const { unicodeRange, [weight]: file } of SCRIPTS) {
      document.fonts.add(new FontFace(FONTS[weight], `url("${file}")`, { unicodeRange }));
    }
    document.fonts.load(`1em ${FONTS[weight]}`).catch(() => {});
  }
}
