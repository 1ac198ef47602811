import account from "./en/account.json";
import alerts from "./en/alerts.json";
import audit from "./en/audit.json";
import common from "./en/common.json";
import dashboard from "./en/dashboard.json";
import garage from "./en/garage.json";
import map from "./en/map.json";
import navigation from "./en/navigation.json";
import passes from "./en/passes.json";
import places from "./en/places.json";
import problems from "./en/problems.json";
import rides from "./en/rides.json";
import settings from "./en/settings.json";

export const english = {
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
