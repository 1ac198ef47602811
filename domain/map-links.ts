import { parseCoordinates } from "./coordinates";
import type { Point } from "./geo";

/** What a link to a maps site or app spells out. A short link spells out nothing. */
export interface MapLink {
  /** The marked place, or the end of the directions. */
  pin?: Point;
  /** The pin's name, or else what to search for. */
  words?: string;
  /** The middle of the map that the sender was looking at. */
  view?: Point;
}

type Texts = (string | null | undefined)[];

const DECIMAL = String.raw`([+-]?\d+(?:\.\d+)?)`;
/** A label may stand before it, as in `loc:`, `Home@` and `pos.`, or a quotation mark. */
const PAIR = new RegExp(
  String.raw`^(?:.*[:@](?= ?[+-]?\d+\.)|ll\.|pos\.|point\.|')? ?${DECIMAL} ?[,_~/] ?${DECIMAL}`,
);
const PLUS_OF_A_CODE = /(?<=^(?:[2-9CFGHJMPQRVWX]{2}){2,4})\+(?=[2-9CFGHJMPQRVWX]{2,3}\b)/;

const pairsIn = (text: string, before: string, between: string): string[][] =>
  [...text.matchAll(new RegExp(before + DECIMAL + between + DECIMAL, "g"))].map((match) =>
    match.slice(1),
  );

/** `geo:0,0?q=Main Street` is how a link says that it has no position. */
const firstPoint = (texts: Texts): Point | undefined =>
  texts
    .map((text) => {
      const pair = PAIR.exec(text ?? "")?.slice(1);
      return parseCoordinates(pair?.map((part) => Number(part).toFixed(7)).join() ?? text ?? "");
    })
    .find((point): point is Point => !!point && (point.lat !== 0 || point.lng !== 0));

/** Unlike `decodeURIComponent`, this reads + as a space and bears a stray %. */
const decode = (text: string): string =>
  new URLSearchParams(`text=${text.replaceAll("&", "%26").replace(PLUS_OF_A_CODE, "%2B")}`).get(
    "text",
  )!;

/** The parts of the path after a part such as /dir/, up to Google's view and data. */
function pathAfter({ pathname }: URL, name: string): string[] {
  const rest = new RegExp(`/(?:${name})/(.*?)(?:/@.*|/data=.*|/am=.*|/)?$`).exec(pathname)?.[1];
  return rest === undefined || /^(@|data=)/.test(rest) ? [] : rest.split("/").map(decode);
}

function endOfDirections(url: URL): MapLink | null {
  const stops = pathAfter(url, isFrom(url, "here") ? "directions|r" : "dir");
  const listed = ["destination", "daddr", "to", "finish", "end", "route", "rtp", "rtext", "point"]
    .map((name) => url.searchParams.getAll(name).at(-1))
    .concat(/^from:.* to:.*/.exec(url.searchParams.get("q") ?? "")?.[0])
    .find(Boolean);
  // Bing marks an address with `adr.`. Waze's `place.` is an ID that only Waze can look up.
  const end = (listed?.split(/[;~]| to: ?/) ?? stops).at(-1)?.replace(/^(adr\.|place\..*)/, "");
  if (!end) return null;
  const pin = firstPoint([end]);
  if (pin) return { pin };
  // Google adds the position of each stop that it names, longitude first.
  const located = pairsIn(url.pathname, "!1d", "!2d");
  const named = stops.filter((stop) => stop && !firstPoint([stop]));
  const position = located.length === named.length ? located.at(-1)?.reverse().join() : null;
  const routeEnd = url.searchParams.get("route")?.split(";").at(-1);
  return { pin: firstPoint([position, routeEnd]), words: end };
}

const positionOfGeo = ({ protocol, pathname }: URL): string | null =>
  protocol === "geo:" ? decode(pathname) : null;

/** Whether the link leads to that maker's site, in any country, or to its app. */
const isFrom = ({ hostname, protocol }: URL, maker: string): boolean =>
  protocol === `${maker}:` || hostname.split(".").includes(maker);

/** Yandex writes the longitude first. */
function latitudeFirst(url: URL, name: string): string | undefined {
  const parts = url.searchParams.get(name)?.split(",").slice(0, 2);
  return (isFrom(url, "yandex") ? parts?.reverse() : parts)?.join();
}

function markedPlace(url: URL): MapLink {
  const get = (name: string): string | null => url.searchParams.get(name);
  const isMapsSite = /map/.test(url.hostname) || url.pathname.startsWith("/maps");
  const asked = [
    ...["q", "query", "address", "name", "where1"].map(get),
    isFrom(url, "yandex") ? get("text") : null,
    isMapsSite || isFrom(url, "here") ? pathAfter(url, "place|search")[0] : null,
    url.hostname === "plus.codes" ? decode(url.pathname.slice(1).replace("+", "%2B")) : null,
  ].find((text) => text && !text.startsWith("place_id:"));
  const pin = firstPoint([
    pairsIn(url.href, "!3d", "!4d").at(-1)?.join(),
    `${get("mlat")},${get("mlon")}`,
    ...["coordinate", "marker", "pin", "sp", "latlng"].map(get),
    ...["pt", "whatshere[point]", "poi[point]"].map((name) => latitudeFirst(url, name)),
    url.hostname === "share.here.com" ? pathAfter(url, "l")[0] : null,
    asked,
    // With words, the position only says where to search.
    asked ? null : positionOfGeo(url),
    // Elsewhere `ll` is the view.
    isFrom(url, "apple") || (isFrom(url, "waze") && !asked) ? get("ll") : null,
  ]);
  return { pin, words: firstPoint([asked]) ? /\((.+)\)/.exec(asked!)?.[1] : (asked ?? undefined) };
}

const viewOf = (url: URL): Point | undefined =>
  firstPoint([
    positionOfGeo(url),
    pairsIn(decode(url.pathname), "/@", ",")[0]?.join(),
    pairsIn(url.hash, String.raw`(?:#|map=)[\d.]+/`, "/")[0]?.join(),
    ...["ll", "sll", "center", "cp", "map"].map((name) => latitudeFirst(url, name)),
    ["lat", "lon"].map((name) => url.searchParams.get(name)).join(),
  ]);

const asUrl = (link: string): string =>
  link
    .replaceAll("&amp;", "&")
    .replace(/^geo: ?(\/\/)?/i, "geo:")
    .replace(/^google\.navigation:q=/i, "maps://?daddr=")
    .replace(/^(?![a-z]+:)/i, "https://");

export function readMapLink(link: string): MapLink {
  let url: URL;
  try {
    url = new URL(asUrl(link));
  } catch {
    return {};
  }
  // Mail services and consent pages wrap a link in one of their own.
  const wrapped = ["q", "url", "u", "continue", "link"]
    .map((name) => url.searchParams.get(name) ?? "")
    .find((value) => /^https?:\/\//.test(value));
  if (wrapped) return readMapLink(wrapped);
  return { ...(endOfDirections(url) ?? markedPlace(url)), view: viewOf(url) };
}
