export const account = {
  section: "Account",
  unsent_one: "{{count}} change has not been sent",
  unsent_other: "{{count}} changes have not been sent",
  export: {
    label: "Export my data",
    detail: "Everything in your account, as a JSON file",
    busy: "Saving the file. Keep the app open…",
    incomplete: "The file holds what has reached your account, so it will be missing what was not sent.",
    confirm: "Export anyway",
    done: "Your data is saved as {{name}}.",
    notSaved: "The file could not be saved. Check that there is room for it, and try again.",
  },
  signOut: {
    label: "Sign out",
    message: "Until you sign in again on this phone, your account will be missing what was not sent.",
    confirm: "Sign out anyway",
  },
  deletion: {
    title: "Delete account",
    subtitle: "Deleting your Training Load Planner account cannot be undone.",
    what: "Your profile, goals, plan, workouts and health data are removed.",
    when: "You are signed out everywhere at once, and every record is gone within 30 days.",
    untouched: "Your phone's own health records are not touched.",
    billingTitle: "Store billing continues",
    billing:
      "If you have a subscription, cancel it first in the store where you bought it, or you may go on being charged.",
    manage: "Manage subscription",
    action: "Delete my account",
    confirmTitle: "Delete your account?",
    confirmMessage: "All the training of {{email}} goes with it, for good.",
    confirm: "Delete for good",
    unconfirmed:
      "No answer came, so your account may or may not have been deleted. Check your connection and try again.",
    proveTitle: "Show that it is yours",
    byCode:
      "We will e-mail you a code. It works however you sign in. You can also sign in as usual, and choose Delete account in Settings.",
    signInOnly: "Sign in, and choose Delete account in Settings.",
  },
  restricted: {
    tooYoung: {
      title: "For ages {{age}} and over",
      message: "The account that this phone is signed in to belongs to someone younger.",
    },
    ageUnknown: {
      title: "Confirm your age range",
      message:
        "Where you live, apps must know your age range. Confirm and share it in your phone's store account, then try again.",
    },
    consentWithdrawn: {
      title: "Consent was withdrawn",
      message:
        "A parent or guardian has withdrawn their consent, so this account is paused. Once they approve the app again, open it on your iPhone. Your training is kept meanwhile.",
    },
  },
} as const;
