import { Dimensions } from "react-native";

/** On such a phone, rows are set tighter, so that an entry keeps to two lines in German too. */
export const IS_NARROW_PHONE = Dimensions.get("window").width < 380;
