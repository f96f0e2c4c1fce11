export { NearbyScreen as default } from "@/features/nearby/components/NearbyScreen";
