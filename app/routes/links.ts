import {
  createNavigationContainerRef,
  getStateFromPath,
  type LinkingOptions,
} from "@react-navigation/native";
import { alertPath, APP_SCHEME, confirmationPath, invitePath, resetPath } from "@svr/domain/links";
import * as Linking from "expo-linking";
import { accountStore, FIXED_ORIGIN, originStore } from "api/session";
import type { Routes } from "types";
import { createStore } from "utils/store";

/** For navigating from outside a screen, as a notification does. */
export const navigationRef = createNavigationContainerRef<Routes>();

const VEHICLE = "vehicles/:vehicleId";

const SIGNED_OUT = { SignIn: "sign-in", SignUp: "sign-up", ForgotPassword: "forgot-password" };
const EITHER = { ResetPassword: resetPath(":token") };
const SIGNED_IN = {
  Garage: "",
  AddVehicle: "add-vehicle",
  Dashboard: VEHICLE,
  LiveMap: `${VEHICLE}/map`,
  Navigation: {
    path: "navigation",
    // A link may offer a destination, but only a tap in the app starts guidance.
    parse: { lat: Number, lng: Number, startNow: () => false, purpose: () => undefined },
  },
  Keys: `${VEHICLE}/keys`,
  NewPass: `${VEHICLE}/keys/new`,
  AcceptPass: invitePath(":code"),
  ScanPass: "scan-pass",
  AuditLog: `${VEHICLE}/audit`,
  Settings: "settings",
  ConfirmEmail: confirmationPath(":code"),
  Rides: `${VEHICLE}/rides`,
  RideReplay: "rides/:rideId",
  Alerts: `${VEHICLE}/alerts`,
  AlertDetail: alertPath(":alertId"),
};
const config = { screens: { ...SIGNED_OUT, ...EITHER, ...SIGNED_IN } };

export interface Link {
  path: string;
  /** The server that the link names, if it does. */
  server: string | null;
  route: { name: string; params?: object };
}

/** A link that waits for a sign-in, or for the user to agree to another server. */
export const waitingLink = createStore<Link | null>(null);

function parsePath(pathAndQuery: string): Link | null {
  const [path = "", search] = pathAndQuery.replace(/^\/+/, "").split("?");
  const query = new URLSearchParams(search);
  const server = query.get("server");
  query.delete("server");
  const route = getStateFromPath(`${path}?${query.toString()}`, config)?.routes.at(-1);
  return route ? { path, server, route: { name: route.name, params: route.params } } : null;
}

export const namesOtherServer = ({ server }: Link): boolean =>
  server !== null && server !== originStore.get();

/** The stack that shows a link, over the first screen. Undefined while the link has to wait. */
export function stackFor(link: Link): { routes: Link["route"][] } | undefined {
  const isSignedIn = accountStore.get() !== null;
  const home = { name: isSignedIn ? "Garage" : "SignIn" };
  const { name } = link.route;
  if (namesOtherServer(link)) return undefined;
  if (name === "Garage" || name === "SignIn" || (isSignedIn && name in SIGNED_OUT)) {
    return { routes: [home] };
  }
  return isSignedIn || !(name in SIGNED_IN) ? { routes: [home, link.route] } : undefined;
}

/** Android keeps the last link for as long as the process lives, and would open it again. */
function taken<Url extends string | null>(url: Url): Url | string {
  Linking.clearInitialURL();
  const isPlace = url && /^geo:/i.test(url);
  return isPlace ? `${APP_SCHEME}://navigation?link=${encodeURIComponent(url)}` : url;
}

export const linking: LinkingOptions<Routes> = {
  prefixes: [`${APP_SCHEME}://`],
  config,
  // The navigator's own way gives the system 150 ms to name the link, and then drops it.
  getInitialURL: () => taken(Linking.getLinkingURL()),
  subscribe(open) {
    const subscription = Linking.addEventListener("url", ({ url }) => open(taken(url)));
    return () => subscription.remove();
  },
  getStateFromPath(path) {
    const link = parsePath(path);
    const stack = link ? stackFor(link) : undefined;
    if (link && !stack) waitingLink.set(link);
    return stack;
  },
};

/** Reads a scanned or pasted link, in its web or its app form. Null if it is none of ours. */
export function parseLink(text: string): Link | null {
  const parts = new RegExp(`^(?:(https?://[^/?#]+)/|${APP_SCHEME}://)([^#]*)`, "i").exec(
    text.trim(),
  );
  const link = parts && parsePath(parts[2] ?? "");
  return link && { ...link, server: parts[1]?.toLowerCase() ?? link.server };
}

/** Opens a link from `parseLink`. One that names another server asks first. */
export const followLink = (link: Link): void => waitingLink.set(link);

/** A browser cannot call another server, so it goes there. */
export function leaveFor(origin: string, { path }: Link): boolean {
  if (FIXED_ORIGIN) window.location.assign(`${origin}/${path}`);
  return FIXED_ORIGIN !== null;
}
