export { DeletionSignIn } from "./deletion-sign-in";
export { LinkPlatformRow } from "./platform-sign-in";
export { ResetPasswordScreen } from "./reset-password-screen";
export { SignInScreen } from "./sign-in-screen";
export { SignUpScreen } from "./sign-up-screen";
