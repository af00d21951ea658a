export {
  checkAge,
  confirmConsent,
  recheckRestriction,
  type Restriction,
  useRestriction,
} from "./restriction";
