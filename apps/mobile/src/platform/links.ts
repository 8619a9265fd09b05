export { setStringAsync as copyText } from "expo-clipboard";
export { createURL as appUrlOf, openURL as openLink } from "expo-linking";
