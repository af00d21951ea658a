export { ThresholdsScreen as default } from "@/components/thresholds";
