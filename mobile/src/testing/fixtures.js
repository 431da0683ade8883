// Bodies for the stand-in backend. Each goes through the API's schema, so that it cannot drift.
import { encode } from '@googlemaps/polyline-codec';
import {
  configSchema,
  favouriteSchema,
  placeSchema,
  quoteSchema,
  userSchema,
} from '@taxi-request/common';

export const anId = (number) => `00000000-0000-4000-8000-${String(number).padStart(12, '0')}`;

export const aUser = (changes) =>
  userSchema.parse({
    id: anId(1),
    email: 'passenger@example.com',
    role: 'passenger',
    displayName: 'Passenger',
    phone: null,
    language: 'en',
    createdAt: '2027-01-14T10:00:00.000Z',
    ...changes,
  });

export const AIRPORT = placeSchema.parse({
  label: 'Málaga Airport',
  address: 'Málaga',
  lat: 36.67716,
  lng: -4.49076,
  placeId: 'airport:AGP',
  isAirport: true,
  kind: 'airport',
  town: 'Málaga',
});

export const HOTEL = placeSchema.parse({
  label: 'Hotel del Puerto',
  address: 'Paseo del Parque 1, Málaga',
  lat: 36.7196,
  lng: -4.4167,
  placeId: 'node:1',
  isAirport: false,
  kind: 'hotel',
  town: 'Málaga',
});

const OWN_TILES = {
  provider: 'backend',
  urlTemplate: '/tiles/{z}/{x}/{y}.png',
  maxZoom: 17,
  attribution: '© OpenStreetMap contributors',
};

export const CONFIG = configSchema.parse({
  sampleMap: false,
  tiles: OWN_TILES,
  ownTiles: OWN_TILES,
  areas: [
    { id: 'malaga', name: 'Málaga', timezone: 'Europe/Madrid', centre: { lat: 36.72, lng: -4.42 } },
    { id: 'ibiza', name: 'Ibiza', timezone: 'Europe/Madrid', centre: { lat: 38.91, lng: 1.43 } },
  ],
  airports: [AIRPORT],
});

export const aQuote = (changes) =>
  quoteSchema.parse({
    id: anId(2),
    pickup: AIRPORT,
    destination: HOTEL,
    passengers: 1,
    distanceKm: 10,
    durationMin: 16,
    routePolyline: encode([AIRPORT, { lat: 36.69, lng: -4.46 }, { lat: 36.71, lng: -4.43 }, HOTEL]),
    estimatedLegs: [],
    via: ['MA-21'],
    fareLow: 18,
    fareHigh: 20.5,
    tariffId: 'day',
    tariff: {
      id: 'day',
      kind: 'day',
      name: 'day',
      meterNumber: '1',
      dayReason: null,
      zoneId: 'malaga-urban',
      zoneName: 'Málaga',
      zoneScope: 'urban',
      startMinute: 360,
      endMinute: 1320,
      flagFall: 2,
      perKm: 1,
      perWaitMinute: 0.4,
      minimumFare: 18,
      airportSupplement: 6,
      validFrom: '2026-01-01',
      validUntil: null,
      source: 'Test figures',
      standing: 'official',
    },
    supplements: ['airport'],
    breakdown: {
      flagFall: 2,
      distance: 10,
      slowMinutes: 0,
      slowTraffic: 0,
      supplements: [{ code: 'airport', amount: 6 }],
      base: 18,
      minimumApplied: 'airport',
      fixedFare: null,
      meterMayAdd: [{ code: 'run_to_pickup', amount: null, upTo: null }],
    },
    nearby: { taxis: 2, waitMin: 4 },
    nextTariff: null,
    notices: ['tolls_may_apply'],
    timezone: 'Europe/Madrid',
    pickupAtLocal: '2027-01-14T11:00',
    arrivalAtLocal: '2027-01-14T11:20',
    preview: false,
    createdAt: '2027-01-14T10:00:00.000Z',
    expiresAt: '2027-01-14T10:10:00.000Z',
    ...changes,
  });

export const aFavourite = (changes) =>
  favouriteSchema.parse({
    id: anId(3),
    userId: anId(1),
    label: 'Our hotel',
    place: HOTEL,
    createdAt: '2027-01-14T10:00:00.000Z',
    ...changes,
  });
