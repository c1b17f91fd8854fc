// A browser keeps the field in use clear of its keyboard by itself.
export { Fragment as KeyboardProvider } from "react";
export { ScrollView as KeyboardAwareScrollView } from "react-native";
