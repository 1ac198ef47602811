import { accountsFeature } from "./accounts/feature";
import { alertsFeature } from "./alerts/feature";
import { auditFeature } from "./audit/feature";
import { commandsFeature } from "./commands/feature";
import { eventsFeature } from "./events/feature";
import type { Feature, Services } from "./feature";
import { mailFeature } from "./mail/feature";
import { mapsFeature } from "./maps/feature";
import { tilesFeature } from "./maps/tiles/feature";
import { monitoringFeature } from "./monitoring/feature";
import { passesFeature } from "./passes/feature";
import { removalFeature } from "./removal/feature";
import { repeatsFeature } from "./repeats/feature";
import { ridesFeature } from "./rides/feature";
import { savedPlacesFeature } from "./saved-places/feature";
import { telemetryFeature } from "./telemetry/feature";
import { tripsFeature } from "./trips/feature";
import { vehiclesFeature } from "./vehicles/feature";

const FEATURES: ((services: Services) => Feature)[] = [
  repeatsFeature,
  accountsFeature,
  vehiclesFeature,
  commandsFeature,
  monitoringFeature,
  ridesFeature,
  alertsFeature,
  passesFeature,
  auditFeature,
  removalFeature,
  mapsFeature,
  tilesFeature,
  tripsFeature,
  savedPlacesFeature,
  mailFeature,
];

export function createFeatures(services: Services): Feature[] {
  const features = FEATURES.map((create) => create(services));
  return [...features, telemetryFeature(services, features), eventsFeature(services, features)];
}
