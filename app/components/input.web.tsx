// A browser makes room for the keyboard itself, so its first load is spared those libraries.
export {
  ScrollView as KeyboardAwareScrollView,
  TextInput as FieldInput,
  View as InputRoot,
} from "react-native";
