export { ImportScreen as default } from "@/components/files";
