import type { SearchQuery } from "#shared/api/search.ts";

export const MapView = (_: {
  query: SearchQuery;
  sortMode: "hedgeFundAllocation" | "children";
  onLocationChange: (location: SearchQuery["location"]) => void;
}) => null;

export const NearbyInvestors = (_: { investorId: string }) => null;
