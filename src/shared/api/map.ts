import * as z from "zod";

import { ZOOM } from "../rules/mercator.ts";
import { call } from "./call.ts";
import { id, paging } from "./fields.ts";
import { cityText, listedInvestor, searchQuery } from "./search.ts";

/** Investors in other countries are pinned too, when they are this close to a match in the chosen one. */
export const NEIGHBOUR_KM = 500;

/** How far a profile looks for nearby investors. */
export const NEARBY_KM = 100;

const position = { latitude: z.number().min(-90).max(90), longitude: z.number().min(-180).max(180) };
const bounds = z.object({ west: z.number(), south: z.number(), east: z.number(), north: z.number() });
const pixels = z.number().min(0).max(16_384);

/** What a map shows: its centre, zoom and size. */
const viewport = z.object({ ...position, zoom: z.number().min(0).max(ZOOM.deepest), width: pixels, height: pixels });

export type Viewport = z.infer<typeof viewport>;

const pinnedInvestor = listedInvestor.pick({
  id: true,
  name: true,
  entity_type: true,
  hedgeFundAllocation: true,
  mandate: true,
  country: true,
  state: true,
  city: true,
});

export type PinnedInvestor = z.infer<typeof pinnedInvestor>;

/** One investor, or all those that are too close together to be told apart at this zoom. */
const pin = z.object({
  ...position,
  count: z.int(),
  /** By AUM. Its id is the pin's. */
  largest: pinnedInvestor,
  isNeighbour: z.boolean(),
  /** Where to zoom to part them. Null when they share one spot. */
  spread: bounds.nullable(),
});

export type Pin = z.infer<typeof pin>;

const pinQuery = searchQuery.extend({ viewport });

export type PinQuery = z.infer<typeof pinQuery>;

/** `isExact` is false for a place that is only the centre of the investor's city. */
const placed = pinnedInvestor.extend({ ...position, isExact: z.boolean() });

const surroundings = z.object({
  centre: placed,
  /** The nearest, in order. */
  investors: z.array(placed.extend({ distanceKm: z.number() })),
  total: z.int(),
});

export type Surroundings = z.infer<typeof surroundings>;

/** `label` resolves to the same city when it is sent as `near.city`. */
const city = z.object({ label: z.string(), ...position });

export type City = z.infer<typeof city>;

export const map = {
  city: call("GET", "/api/cities/lookup")
    .input(z.object({ name: cityText }))
    .output(city),
  citySuggestions: call("GET", "/api/cities")
    .input(z.object({ prefix: cityText }))
    .output(z.object({ labels: z.array(z.string()) })),
  bounds: call("POST", "/api/pins/bounds")
    .input(searchQuery)
    .output(z.object({ /** Null when nothing matches. */ bounds: bounds.nullable() })),
  pins: call("POST", "/api/pins")
    .input(pinQuery)
    .output(z.object({ pins: z.array(pin) })),
  investorsAtPin: call("POST", "/api/pins/{uuid}/investors")
    .input(pinQuery.extend({ uuid: id, ...paging }))
    .output(z.object({ investors: z.array(pinnedInvestor), total: z.int() })),
  nearby: call("GET", "/api/investors/{uuid}/nearby")
    .input(z.object({ uuid: id }))
    .output(z.object({ /** Null when not even the investor's city is known. */ nearby: surroundings.nullable() })),
};
