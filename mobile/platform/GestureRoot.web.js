// A browser's gestures need no root, so the first map need not wait for their library.
export { View as default } from "react-native";
