import type { NativeStackScreenProps } from "@react-navigation/native-stack";

type OfVehicle = { vehicleId: string };

/** Every screen, with its parameters. */
export type Routes = {
  SignIn: undefined;
  SignUp: undefined;
  ForgotPassword: { email?: string } | undefined;
  ResetPassword: { token: string };
  ConfirmEmail: { code: string };
  Garage: undefined;
  AddVehicle: undefined;
  Dashboard: OfVehicle;
  LiveMap: OfVehicle;
  Navigation:
    | {
        /** The vehicle being ridden. */
        vehicleId?: string;
        lat?: number;
        lng?: number;
        name?: string;
        isCharger?: boolean;
        targetVehicleId?: string;
        alertId?: string;
        startNow?: boolean;
        /** What the place that is chosen is for, if not for a new trip. */
        purpose?: "home" | "work" | "stop" | "destination";
        /** A `geo:` link from another app. */
        link?: string;
      }
    | undefined;
  Keys: OfVehicle;
  NewPass: OfVehicle;
  AcceptPass: { code: string };
  ScanPass: undefined;
  AuditLog: OfVehicle;
  Settings: Partial<OfVehicle> | undefined;
  Rides: OfVehicle;
  RideReplay: { rideId: string };
  Alerts: OfVehicle;
  AlertDetail: { alertId: string };
};

export type ScreenProps<Name extends keyof Routes> = NativeStackScreenProps<Routes, Name>;

declare global {
  // eslint-disable-next-line @typescript-eslint/no-namespace -- how React Navigation learns our routes
  namespace ReactNavigation {
    // eslint-disable-next-line @typescript-eslint/no-empty-object-type
    interface RootParamList extends Routes {}
  }
}
