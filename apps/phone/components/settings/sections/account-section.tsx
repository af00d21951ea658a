export { AccountSection } from "@/components/account";
