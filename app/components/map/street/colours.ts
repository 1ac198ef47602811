// The map is a quiet ground for the route and the markers, which alone have strong colours.
const light = {
  land: "#EEF1F6",
  grass: "#D5EDD6",
  wood: "#C6E4CB",
  sand: "#F5EED9",
  paved: "#F8F9FC",
  water: "#B9D8F4",
  ferry: "#9CC2E8",
  building: "#DEE3EC",
  street: "#FFFFFF",
  kerb: "#C9D0DF",
  main: "#FFF7DC",
  mainKerb: "#E3D3A0",
  motorway: "#FBE1A6",
  bridge: "#A3ADC2",
  path: "#B4BDCF",
  rail: "#A3ADC2",
  townName: "#222B45",
  streetName: "#3E4863",
  placeName: "#565F79",
  parkName: "#24633A",
  waterName: "#24568F",
};

export type MapColours = typeof light;

const dark: MapColours = {
  land: "#1F2033",
  grass: "#213A37",
  wood: "#1D3532",
  sand: "#34323C",
  paved: "#2C2D45",
  water: "#1B3358",
  ferry: "#2B4A78",
  building: "#2D2F47",
  street: "#444768",
  kerb: "#1A1B2C",
  main: "#5A5E85",
  mainKerb: "#1A1B2C",
  motorway: "#77708A",
  bridge: "#8085AB",
  path: "#55587C",
  rail: "#666A90",
  townName: "#FFFFFF",
  streetName: "#E2E6F2",
  placeName: "#B6BDD2",
  parkName: "#8FD3A3",
  waterName: "#8FBBFF",
};

export const MAP_COLOURS = { light, dark };
