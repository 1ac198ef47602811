import { BottomSheetModalProvider } from "@gorhom/bottom-sheet";
import { MapPane } from "components/map/MapPane";
import { OpenSheet } from "components/OpenSheet";
import { TripWatcher } from "components/TripWatcher";
import { AddVehicleScreen } from "screens/AddVehicleScreen";
import { AlertDetailScreen } from "screens/AlertDetailScreen";
import { AlertsScreen } from "screens/AlertsScreen";
import { AuditLogScreen } from "screens/AuditLogScreen";
import { ConfirmEmailScreen } from "screens/ConfirmEmailScreen";
import { ForgotPasswordScreen } from "screens/ForgotPasswordScreen";
import { KeysScreen } from "screens/KeysScreen";
import { LiveMapScreen } from "screens/LiveMapScreen";
import { NavigationScreen } from "screens/NavigationScreen";
import { NewPassScreen } from "screens/NewPassScreen";
import { ResetPasswordScreen } from "screens/ResetPasswordScreen";
import { RideReplayScreen } from "screens/RideReplayScreen";
import { RidesScreen } from "screens/RidesScreen";
import { ScanPassScreen } from "screens/ScanPassScreen";
import { SettingsScreen } from "screens/SettingsScreen";

/**
 * Everything that is not on the way from an invite or a sign-in to Unlock. It is one bundle, because
 * Metro moves whatever two later bundles share into the first load.
 */
export const LATER_PARTS = {
  BottomSheetModalProvider,
  MapPane,
  OpenSheet,
  TripWatcher,
  AddVehicleScreen,
  AlertDetailScreen,
  AlertsScreen,
  AuditLogScreen,
  ConfirmEmailScreen,
  ForgotPasswordScreen,
  KeysScreen,
  LiveMapScreen,
  NavigationScreen,
  NewPassScreen,
  ResetPasswordScreen,
  RideReplayScreen,
  RidesScreen,
  ScanPassScreen,
  SettingsScreen,
};
