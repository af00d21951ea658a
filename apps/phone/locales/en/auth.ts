import { googleWords } from "./store-words";

export const auth = {
  email: "E-mail",
  password: "Password",
  passwordHint: "At least 8 characters.",
  or: "or",
  signIn: {
    title: "Peak on the day that matters",
    subtitle: "Sign in to a plan that fits your body and your week.",
    action: "Sign in",
    forgot: "Forgot password?",
    signUp: "Create an account",
    expired: "You were signed out. Sign in again, and anything not yet sent will be.",
    deleted: "Your account has been deleted.",
  },
  signUp: {
    title: "Create your account",
    subtitle: "A few questions, one goal, and your plan is ready.",
    action: "Create account",
  },
  reset: {
    title: "Reset your password",
    subtitle: "We will e-mail you a code.",
    newPassword: "New password",
    action: "Set password and sign in",
    unconfirmed:
      "No answer came, so your password may or may not have changed. Check your connection and try again.",
    maybeUsed:
      "The code is wrong, or your earlier try has used it. Sign in with the password from that try, or ask for a new code.",
  },
  code: {
    send: "Send code",
    have: "I already have a code",
    title: "Check your e-mail",
    subtitle: "If {{email}} has an account, its code goes there. Enter the latest one.",
    label: "Code",
    again: "Send a new code",
    sentAgain: "A new code is on its way. It replaces the earlier one.",
    otherAddress: "Use another address",
  },
  platform: {
    google: googleWords.signIn,
    link: { apple: "Add Sign in with Apple", google: googleWords.link },
    linked: "Added. You can sign in that way from now on.",
    failed: "That sign-in did not finish. Try again, or use your e-mail address.",
  },
} as const;
