// Importing react-native-maps blanks a web app, so a browser never gets Google's map.
export const HAS_GOOGLE_KEY = false;
export const GoogleMap = (): null => null;
