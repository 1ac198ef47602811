import { FRAME_EVERY_MS, type Frame } from "@svr/domain/guidance/frame";
import type { Page } from "@svr/domain/pages";
import { SECOND, toIso } from "@svr/domain/time";
import { updateOf, withUpdate } from "@svr/domain/trips";
import type {
  Destination,
  PhoneFix,
  PhoneReport,
  Trip,
  TripChanges,
  TripRequest,
  TripUpdate,
} from "@svr/domain/trips";
import { queryOptions, useQuery, type UseQueryResult } from "@tanstack/react-query";
import { useEffect } from "react";
import { queryClient } from "./cache";
import { api } from "./client";
import { ApiError, hasCode } from "./errors";
import { useServerEvent } from "./events";
import { saveNow } from "./persister";

/** Each frame from the stream restarts this wait, so a healthy stream is never polled. */
const AFTER_STREAM_MS = FRAME_EVERY_MS + SECOND;
const WITHOUT_STREAM_MS = 2 * SECOND;
const FOLLOWED_CHECK_MS = 20 * SECOND;

const TRIP_KEY = ["trip"];
/** A trip that was stopped on this phone, until the server has heard of it. It is kept on disk. */
const STOPPING_KEY = ["stopping-trip"];

/** The trip is wrapped because a record that names a vehicle is wiped when access ends. */
interface Followed {
  trip: Trip | null;
  isStreamed?: boolean;
}

const cachedTrip = (): Trip | null => queryClient.getQueryData<Followed>(TRIP_KEY)?.trip ?? null;
const stoppingId = (): string | null => queryClient.getQueryData<string>(STOPPING_KEY) ?? null;
const keep = (followed: Followed): unknown => queryClient.setQueryData(TRIP_KEY, followed);

/** An answer can be overtaken by the stream. Then only what the stream leaves out is news. */
function pastStream(answer: Trip): Trip {
  const cached = cachedTrip();
  if (cached?.id !== answer.id || !cached.frame || !answer.frame) return answer;
  if (cached.frame.seq <= answer.frame.seq) return answer;
  return {
    ...withUpdate(answer, updateOf(cached, cached.frame)),
    routeRevision: answer.routeRevision,
  };
}

function unlessGone(error: unknown): null {
  if (hasCode(error, "not_found")) return null;
  throw error;
}

async function deliverStop(): Promise<void> {
  const id = stoppingId();
  if (!id) return;
  await api.delete(`/trips/${id}`).catch(unlessGone);
  if (stoppingId() === id) queryClient.setQueryData(STOPPING_KEY, null);
}

async function readTrip(signal: AbortSignal): Promise<Followed> {
  await deliverStop();
  // A dead link must show before the last frame runs out, or "Mirroring" would be a guess.
  const options = { signal, timeoutMs: FRAME_EVERY_MS };
  const [running] = (await api.get<Page<Trip>>("/trips", options)).items;
  if (running) return { trip: pastStream(running) };
  const last = cachedTrip();
  if (last?.status !== "running") return { trip: last };
  // It has ended while the phone was not listening, perhaps by arriving.
  return { trip: await api.get<Trip>(`/trips/${last.id}`, options).catch(unlessGone) };
}

const tripQuery = queryOptions({
  queryKey: TRIP_KEY,
  queryFn: ({ signal }) => readTrip(signal),
  meta: { persist: false },
});

const refresh = (): Promise<void> =>
  queryClient.refetchQueries({ queryKey: TRIP_KEY }, { cancelRefetch: false });

function takeUpdate(update: TripUpdate): void {
  const trip = cachedTrip();
  if (trip?.id !== update.id) {
    if (update.status === "running") void refresh();
    return;
  }
  if (trip.status === "arrived" && (update.status === "ended" || stoppingId() === trip.id)) return;
  if (trip.frame && update.seq !== undefined && update.seq <= trip.frame.seq) return;
  // The revision stays that of the line that the phone holds, until the new line has been read.
  const { routeRevision } = trip;
  keep({ trip: { ...withUpdate(trip, update), routeRevision }, isStreamed: true });
  if (update.routeRevision !== routeRevision) void refresh();
}

/** Keeps the user's trip up to date. The app needs this once. */
export function useTripUpdates(): void {
  useServerEvent("frame", takeUpdate);
  useServerEvent("open", refresh);
  useServerEvent("access", refresh);
  const { data: followsOther } = useQuery({
    ...tripQuery,
    select: ({ trip }) => trip?.status === "running" && !trip.followsThisDevice,
    refetchInterval: ({ state: { data, error } }) => {
      const isRunning = data?.trip?.status === "running";
      if (isRunning && data.isStreamed) return AFTER_STREAM_MS;
      if (isRunning || stoppingId()) return WITHOUT_STREAM_MS;
      return error ? AFTER_STREAM_MS : false;
    },
    refetchIntervalInBackground: true,
  });
  // The stream is the same for all of a user's devices, and so does not tell which one counts.
  useEffect(() => {
    const timer = followsOther ? setInterval(refresh, FOLLOWED_CHECK_MS) : undefined;
    return () => clearInterval(timer);
  }, [followsOther]);
}

export type GuidedTrip = Trip & { frame: Frame };

/** False for the trip of a guest who may not see the location: only the display shows that one. */
export const isGuided = (trip: Trip | null | undefined): trip is GuidedTrip => Boolean(trip?.frame);

/** The running trip, else the one that last ended while the app was open, else null. */
export const useTrip = (): UseQueryResult<Trip | null> =>
  useQuery({ ...tripQuery, select: ({ trip }) => trip });

export async function startTrip(request: TripRequest): Promise<void> {
  const trip = await api.post<Trip>("/trips", request, { repeatKey: false });
  await queryClient.cancelQueries({ queryKey: TRIP_KEY });
  keep({ trip: pastStream(trip) });
}

export async function changeTrip(changes: TripChanges): Promise<void> {
  const id = cachedTrip()?.id;
  if (!id) throw new ApiError("trip_ended");
  const trip = await api.patch<Trip>(`/trips/${id}`, changes);
  if (cachedTrip()?.id === id) keep({ trip: pastStream(trip) });
}

/** It becomes the next stop, as what comes up on the way is mostly wanted soon. */
export const addStop = (stop: Destination): Promise<void> =>
  changeTrip({ stops: [stop, ...(cachedTrip()?.stops ?? [])] });

async function endOnPhone(id: string, outcome: Trip | null): Promise<boolean> {
  queryClient.setQueryData(STOPPING_KEY, id);
  saveNow();
  await queryClient.cancelQueries({ queryKey: TRIP_KEY });
  keep({ trip: outcome });
  await refresh();
  return stoppingId() !== id;
}

/** Ends the trip on the phone at once. False when the server has yet to hear of it. */
export const stopTrip = (id: string): Promise<boolean> => endOnPhone(id, null);

/** For an arrival that the server has not seen. It is told as soon as it can be reached. */
export const arriveAlone = (trip: Trip): Promise<boolean> =>
  endOnPhone(trip.id, { ...trip, status: "arrived" });

/** Goes on with a trip from the disk, until the server says otherwise. */
export function resumeTrip(trip: GuidedTrip): void {
  // Its frame is old, even if the phone's clock says otherwise.
  const frame = { ...trip.frame, validUntil: toIso(0) };
  if (stoppingId() !== trip.id) keep({ trip: { ...trip, frame } });
}

export const sendFix = (
  id: string,
  fix: PhoneFix,
  reached: PhoneReport["reached"],
): Promise<void> =>
  api.post(
    `/trips/${id}/fixes`,
    { fixes: [fix], reached },
    { timeoutMs: FRAME_EVERY_MS, repeatKey: false },
  );
