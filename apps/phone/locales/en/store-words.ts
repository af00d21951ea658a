import { Platform } from "react-native";

/** App Review lets an iPhone name no other platform. The bundler drops the branch that does not apply. */
export const googleWords =
  Platform.OS === "ios"
    ? { store: "another app store", storeName: "Another app store", signIn: "", link: "", watchApp: "" }
    : {
        store: "Google Play",
        storeName: "Google Play",
        signIn: "Continue with Google",
        link: "Add Google sign-in",
        watchApp: "Live targets in our Wear OS app, with an Android phone",
      };
