import account from "./de/account.json";
import alerts from "./de/alerts.json";
import audit from "./de/audit.json";
import common from "./de/common.json";
import dashboard from "./de/dashboard.json";
import garage from "./de/garage.json";
import map from "./de/map.json";
import navigation from "./de/navigation.json";
import passes from "./de/passes.json";
import places from "./de/places.json";
import problems from "./de/problems.json";
import rides from "./de/rides.json";
import settings from "./de/settings.json";

export const german = {
  account,
  alerts,
  audit,
  common,
  dashboard,
  garage,
  map,
  navigation,
  passes,
  places,
  problems,
  rides,
  settings,
};
