export { RestrictedScreen as default } from "@/components/account";
