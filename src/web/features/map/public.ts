export { MapView } from "./MapView.tsx";
export { NearbyInvestors } from "./NearbyInvestors.tsx";
