import { CommonActions, StackActions, useNavigation, useRoute } from "@react-navigation/native";
import type { NavigationParams } from "utils/goal";

interface Steps {
  open: (params: NavigationParams) => void;
  back: () => void;
  /** Drops the steps that led here, so that going back from the trip leaves navigation. */
  showTrip: (vehicleId: string | undefined) => void;
}

/** Choosing, the preview and the trip are each a Navigation screen on the stack. */
export function useSteps(): Steps {
  const navigation = useNavigation();
  const { key } = useRoute();
  return {
    open: (params) => navigation.dispatch(StackActions.push("Navigation", params)),
    back: () => navigation.goBack(),
    showTrip: (vehicleId) =>
      navigation.dispatch((state) => {
        const routes = state.routes
          .filter((route) => route.name !== "Navigation" || route.key === key)
          .map((route) => (route.key === key ? { ...route, params: { vehicleId } } : route));
        return CommonActions.reset({ ...state, routes, index: routes.length - 1 });
      }),
  };
}
