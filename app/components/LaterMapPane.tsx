import type { ReactNode } from "react";
import { View } from "react-native";
import { later } from "utils/laterCode";
import type { MapProps } from "./map/types";

const Gap = ({ style }: MapProps): ReactNode => <View style={style} />;

/** The map for the screens of the first load. It keeps its room free, so that no button moves. */
export const MapPane = later("MapPane", Gap);
