import type { MapInfo } from "@svr/domain/places";
import { ImportError } from "../import-error";
import type { Tags } from "./elements";

export const LEFT_HAND_COUNTRIES = (
  "AG AI AU BB BD BM BN BS BT BW CC CK CX CY DM FJ FK GB GD GG GS GY HK ID IE IM IN JE JM JP KE " +
  "KI KN KY LC LK LS MO MS MT MU MV MW MY MZ NA NF NP NR NU NZ PG PK PN SB SC SG SH SR SZ TC TH " +
  "TK TL TO TT TV TZ UG VC VG VI WS ZA ZM ZW"
).split(" ");

// An extract also holds scraps of its neighbours, and a few wrong tags.
const CLEAR_MAJORITY = 0.8;

const regionNames = new Intl.DisplayNames("en", { type: "region", fallback: "none" });

export const countryName = (code: string): string | undefined => regionNames.of(code);

export const drivingSideOf = (country: string): MapInfo["drivingSide"] =>
  LEFT_HAND_COUNTRIES.includes(country) ? "left" : "right";

/** Gives the standard code for `de` or `UK`, and null for what is no country's code. */
export function toCountryCode(text: string): string | null {
  if (!/^[a-z]{2}$/i.test(text.trim())) return null;
  const code = new Intl.Locale("und", { region: text.trim() }).region;
  return code && countryName(code) && !/^(ZZ|EU|EZ|UN|QO|XA|XB)$/.test(code) ? code : null;
}

/** Counts what an extract's borders, regions and addresses say about its country. */
export class CountryVote {
  #votes = new Map<string, number>();

  add(tags: Tags): void {
    const named =
      tags["ISO3166-1:alpha2"] ??
      tags["ISO3166-1"] ??
      tags["ISO3166-2"]?.slice(0, 2) ??
      tags["addr:country"] ??
      tags["is_in:country_code"];
    if (named) this.#votes.set(named, (this.#votes.get(named) ?? 0) + 1);
  }

  /** The most named country, provided that the driving side is beyond doubt. */
  winner(): string {
    const ranked = [...this.#votes]
      .flatMap(([named, count]) => {
        const code = toCountryCode(named);
        return code ? [{ code, count, side: drivingSideOf(code) }] : [];
      })
      .sort((a, b) => b.count - a.count);
    const total = (votes: typeof ranked): number => votes.reduce((sum, v) => sum + v.count, 0);
    const [first] = ranked;
    const agreeing = ranked.filter(({ side }) => side === first?.side);
    if (first && total(agreeing) >= CLEAR_MAJORITY * total(ranked)) return first.code;
    const doubt = first
      ? `names countries that drive on different sides (${ranked.map(({ code }) => code).join(", ")})`
      : "does not say which country it covers, so the driving side is unknown";
    throw new ImportError(`The extract ${doubt}. Name the country, as in --country DE.`);
  }
}

/** What people write for a country in an address: in English, in German and in its own language. */
export function namesOfCountry(code: string): string[] {
  const languages = ["en", "de", new Intl.Locale(`und-${code}`).maximize().language];
  const names = (["long", "short"] as const).flatMap((style) =>
    languages.flatMap(
      (one) => new Intl.DisplayNames(one, { type: "region", style }).of(code) ?? [],
    ),
  );
  return [code, ...names];
}
