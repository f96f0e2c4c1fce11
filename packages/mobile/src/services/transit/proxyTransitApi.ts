import type { Language } from "@transit/core";
import axios, { type AxiosAdapter, type AxiosResponse, getAdapter, isAxiosError } from "axios";

import * as proxy from "@/api/generated/proxy";
import { yieldToScreen } from "@/lib/pacer";
import type { TimedReply } from "@/types/transit";

import type { TransitApi } from "./types";

const TIMEOUT_MS = 10_000;
const STOPS_BEYOND_RADIUS = 5;

/** Takes in an answer in one task and leaves parsing it to the next, since a city's stops are a long text. */
const adapter: AxiosAdapter = (request) => getAdapter(axios.defaults.adapter)(request).finally(yieldToScreen);

async function body<Data>(request: Promise<AxiosResponse<Data>>): Promise<Data> {
  return (await request).data;
}

async function bodyOrNull<Data>(request: Promise<AxiosResponse<Data>>): Promise<Data | null> {
  try {
    return await body(request);
  } catch (error) {
    // Only the proxy's own 404 says that a thing is gone; a gateway's or a sign-in page's does not.
    if (isAxiosError(error) && error.response?.data?.error?.code === "not_found") return null;
    throw error;
  }
}

function timingOf({ headers }: AxiosResponse): TimedReply {
  const receivedAtMs = Date.now();
  const skewMs = Date.parse(String(headers.date)) - receivedAtMs;
  return {
    receivedAtMs,
    // The header is cut to whole seconds: a small gap is noise, and a real one is up to a second short.
    clockSkewMs: Math.abs(skewMs) > 3000 ? skewMs + 1000 : 0,
    liveStatus:
      Object.values(proxy.LiveStatus).find((status) => status === headers["x-live-status"]) ?? "off",
  };
}

export function createProxyTransitApi(baseURL: string, lang: Language): TransitApi {
  // Strict parsing makes a Wi-Fi sign-in page a failure, where axios would hand it over as data.
  const options = {
    adapter,
    baseURL,
    timeout: TIMEOUT_MS,
    responseType: "json",
    transitional: { silentJSONParsing: false },
  } as const;
  return {
    stopsIn: (area) => body(proxy.listStops({ ...area, atLeast: STOPS_BEYOND_RADIUS, lang }, options)),
    streetsIn: (area) => body(proxy.listPaths(area, options)),
    nextServiceIn: (area) => body(proxy.listNextService(area, options)),
    stop: (code) => bodyOrNull(proxy.getStop(code, { lang }, options)),
    async arrivals(stopId, line) {
      const reply = await proxy.listArrivals(stopId, { line, lang }, options);
      return {
        ...timingOf(reply),
        arrivals: reply.data,
        nextDeparture: reply.headers["x-next-departure"] ?? null,
      };
    },
    async departures(stopIds) {
      const reply = await proxy.listDepartures({ stops: stopIds.join(","), lang }, options);
      return { ...timingOf(reply), stops: reply.data };
    },
    findLines: (short, city) => body(proxy.listLines({ short, city, lang }, options)),
    line: (lineId) => bodyOrNull(proxy.getLine(lineId, { lang }, options)),
    route: (lineId, stop) => body(proxy.getLineRoute(lineId, { stop, lang }, options)),
    frequency: (lineId) => body(proxy.getLineFrequency(lineId, { lang }, options)),
    async geocode(street, city) {
      const { lat, lon } = await body(proxy.geocode({ street, city, lang }, options));
      return lat === undefined || lon === undefined ? null : { lat, lon };
    },
    cities: (q) => body(proxy.listCities({ q, lang }, options)),
    health: () => body(proxy.getHealth(options)),
  };
}
