export { DeleteAccountScreen } from "@/components/account";
