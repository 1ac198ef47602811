import { DarkTheme, DefaultTheme, NavigationContainer } from "@react-navigation/native";
import { createNativeStackNavigator } from "@react-navigation/native-stack";
import * as SplashScreen from "expo-splash-screen";
import { useState, type ReactNode } from "react";
import { useAccount } from "api/session";
import { QuestionHost } from "components/confirm";
import { ScreenBoundary } from "components/ScreenBoundary";
import { SheetHost } from "components/Sheet";
import { ToastHost } from "components/toast";
import { AcceptPassScreen } from "screens/AcceptPassScreen";
import { DashboardScreen } from "screens/DashboardScreen";
import { GarageScreen } from "screens/GarageScreen";
import { SignInScreen } from "screens/SignInScreen";
import { SignUpScreen } from "screens/SignUpScreen";
import type { Routes } from "types";
import { later } from "utils/laterCode";
import { useIsDark, usePalette } from "utils/theme";
import { LinkFollower } from "./LinkFollower";
import { linking, navigationRef } from "./links";
import { ScreenOnItsWay } from "./ScreenOnItsWay";
import { useLaterCode } from "./useLaterCode";
import { WhileSignedIn } from "./WhileSignedIn";

const Stack = createNativeStackNavigator<Routes>();

const AddVehicleScreen = later("AddVehicleScreen", ScreenOnItsWay);
const AlertDetailScreen = later("AlertDetailScreen", ScreenOnItsWay);
const AlertsScreen = later("AlertsScreen", ScreenOnItsWay);
const AuditLogScreen = later("AuditLogScreen", ScreenOnItsWay);
const ConfirmEmailScreen = later("ConfirmEmailScreen", ScreenOnItsWay);
const ForgotPasswordScreen = later("ForgotPasswordScreen", ScreenOnItsWay);
const KeysScreen = later("KeysScreen", ScreenOnItsWay);
const LiveMapScreen = later("LiveMapScreen", ScreenOnItsWay);
const NavigationScreen = later("NavigationScreen", ScreenOnItsWay);
const NewPassScreen = later("NewPassScreen", ScreenOnItsWay);
const ResetPasswordScreen = later("ResetPasswordScreen", ScreenOnItsWay);
const RideReplayScreen = later("RideReplayScreen", ScreenOnItsWay);
const RidesScreen = later("RidesScreen", ScreenOnItsWay);
const ScanPassScreen = later("ScanPassScreen", ScreenOnItsWay);
const SettingsScreen = later("SettingsScreen", ScreenOnItsWay);

// Forms rise from the bottom, but are no native modals, which would cover sheets and toasts.
const RISING = { animation: "slide_from_bottom" } as const;
// Another vehicle is another screen, so that nothing of one can show on or act for the other.
const byVehicle = ({ params }: { params: Routes["Dashboard"] }): string => params.vehicleId;

export function RootStack(): ReactNode {
  const account = useAccount();
  const { page } = usePalette();
  const base = useIsDark() ? DarkTheme : DefaultTheme;
  const [isReady, setReady] = useState(false);
  useLaterCode(isReady);

  return (
    <NavigationContainer
      ref={navigationRef}
      linking={linking}
      theme={{ ...base, colors: { ...base.colors, background: page } }}
      documentTitle={{ enabled: false }}
      onReady={() => {
        setReady(true);
        SplashScreen.hide();
      }}
    >
      <SheetHost>
        <Stack.Navigator
          screenLayout={({ children }) => <ScreenBoundary>{children}</ScreenBoundary>}
          screenOptions={{ headerShown: false, animation: "slide_from_right" }}
        >
          {account ? (
            <>
              <Stack.Screen name="Garage" component={GarageScreen} />
              <Stack.Screen name="AddVehicle" component={AddVehicleScreen} options={RISING} />
              <Stack.Screen name="Dashboard" component={DashboardScreen} getId={byVehicle} />
              <Stack.Screen name="LiveMap" component={LiveMapScreen} />
              <Stack.Screen name="Navigation" component={NavigationScreen} />
              <Stack.Screen name="Keys" component={KeysScreen} />
              <Stack.Screen name="NewPass" component={NewPassScreen} options={RISING} />
              <Stack.Screen name="AcceptPass" component={AcceptPassScreen} />
              <Stack.Screen name="ScanPass" component={ScanPassScreen} options={RISING} />
              <Stack.Screen name="AuditLog" component={AuditLogScreen} />
              <Stack.Screen name="Settings" component={SettingsScreen} />
              <Stack.Screen name="ConfirmEmail" component={ConfirmEmailScreen} />
              <Stack.Screen name="Rides" component={RidesScreen} />
              <Stack.Screen name="RideReplay" component={RideReplayScreen} />
              <Stack.Screen name="Alerts" component={AlertsScreen} />
              <Stack.Screen name="AlertDetail" component={AlertDetailScreen} />
            </>
          ) : (
            <>
              <Stack.Screen name="SignIn" component={SignInScreen} />
              <Stack.Screen name="SignUp" component={SignUpScreen} />
              <Stack.Screen name="ForgotPassword" component={ForgotPasswordScreen} />
            </>
          )}
          <Stack.Screen
            name="ResetPassword"
            component={ResetPasswordScreen}
            navigationKey={account?.userId ?? "nobody"}
          />
        </Stack.Navigator>
        {isReady && account && <WhileSignedIn key={account.token} account={account} />}
        {isReady && <LinkFollower />}
        <QuestionHost key={account?.userId} />
      </SheetHost>
      <ToastHost />
    </NavigationContainer>
  );
}
