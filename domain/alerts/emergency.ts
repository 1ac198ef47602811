import type { AlertType } from "../alerts";

/** Mobile networks put this through almost everywhere. */
const FALLBACK = "112";

/**
 * Regions whose number is not 112, or that keep one for the ambulance and one for the police. The
 * sources are libphonenumber's short-number metadata and Android's emergency number database.
 */
const NUMBERS: [regions: string, ambulance: string, police?: string][] = [
  ["US CA MX AR BZ CR DO EC PA PY SV UY PH JO LR", "911"],
  ["AG AI AS AW BM DM FM GD GU KN KY MH MP PR PW TC TV VC VG VI WS", "911"],
  ["GB HK MO MY BD QA BH KE SC SS UG CK FK NU", "999"],
  ["AU", "000"],
  ["BS", "919"],
  ["CO", "123"],
  ["NZ", "111"],
  ["OM", "9999"],
  ["AE", "998", "999"],
  ["BA", "124", "122"],
  ["BB", "511", "211"],
  ["BN", "991", "993"],
  ["BO", "118", "110"],
  ["BR", "192", "190"],
  ["BW SA", "997", "999"],
  ["CL", "131", "133"],
  ["CN", "120", "110"],
  ["CU", "104", "106"],
  ["EG", "123", "122"],
  ["GH", "193", "191"],
  ["GT", "123", "120"],
  ["IL PS", "101", "100"],
  ["JP TW", "119", "110"],
  ["KH", "119", "117"],
  ["KR", "119", "112"],
  ["MN", "103", "102"],
  ["MU", "114", "999"],
  ["NI", "128", "118"],
  ["NP", "102", "100"],
  ["SG", "995", "999"],
  ["TH", "1669", "191"],
  ["TN", "190", "197"],
  ["VN", "115", "113"],
];

/** Whom to call about an alert, by the phone's ISO 3166-1 region. */
export function emergencyNumber(region: string | null, type: AlertType): string {
  const [, ambulance = FALLBACK, police = ambulance] =
    NUMBERS.find(([regions]) => regions.split(" ").includes(region ?? "")) ?? [];
  return type === "theft_motion" || type === "vehicle_silent" ? police : ambulance;
}
