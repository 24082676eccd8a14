import {
  type Broadcast,
  type City,
  type Fix,
  type FixReceipt,
  type Leader,
  type LeaderChanges,
  MINUTE_MS,
  type NewBroadcast,
  type NewRide,
  type Place,
  type Ride,
  type RideCancellation,
  type RideChanges,
  type RideEnd,
  type RideStart,
  type RideSummary,
  type RoutePreview,
  type Snapshot,
  type TimedRide,
} from '@taillight/protocol';
import type { LatLng } from '@taillight/geo/distance';
import type { Http } from './http.ts';
import { creditOf } from './mapCredit.ts';

/** Hears the share of a file that has been sent, from 0 to 1. */
export type OnProgress = (share: number) => void;

/** The leader's routes. Every method rejects with an `ApiError`. */
export interface Api {
  getMe: () => Promise<Leader>;
  updateMe: (changes: LeaderChanges) => Promise<Leader>;
  getCity: () => Promise<City>;
  getMapCredit: (styleUrl: string) => Promise<string>;
  searchPlaces: (query: string, signal?: AbortSignal) => Promise<Place[]>;
  nearestPlace: (point: LatLng, signal?: AbortSignal) => Promise<Place | null>;
  listRides: () => Promise<RideSummary[]>;
  getRide: (rideId: string) => Promise<Ride>;
  /** What followers see now. */
  getSnapshot: (slug: string) => Promise<Snapshot>;
  createRide: (ride: NewRide) => Promise<Ride>;
  updateRide: (rideId: string, changes: RideChanges) => Promise<Ride>;
  deleteRide: (rideId: string) => Promise<void>;
  repeatRide: (rideId: string, newRideId: string) => Promise<Ride>;
  cancelRide: (rideId: string, cancellation: RideCancellation) => Promise<TimedRide>;
  startRide: (rideId: string, start: RideStart) => Promise<TimedRide>;
  endRide: (rideId: string, end: RideEnd) => Promise<TimedRide>;
  previewRoute: (file: FormData, onProgress?: OnProgress) => Promise<RoutePreview>;
  uploadRoute: (rideId: string, file: FormData, onProgress?: OnProgress) => Promise<Ride>;
  removeRoute: (rideId: string) => Promise<Ride>;
  uploadPhoto: (rideId: string, file: FormData, onProgress?: OnProgress) => Promise<Ride>;
  removePhoto: (rideId: string) => Promise<Ride>;
  postPositions: (rideId: string, positions: readonly Fix[]) => Promise<FixReceipt>;
  listBroadcasts: (rideId: string) => Promise<Broadcast[]>;
  postBroadcast: (rideId: string, broadcast: NewBroadcast) => Promise<Broadcast>;
}

const UPLOAD_TIMEOUT_MS = 3 * MINUTE_MS;

export function createApi(http: Http): Api {
  const get = <Reply>(url: string, params?: object, signal?: AbortSignal): Promise<Reply> =>
    http({ url, params, signal });
  const post = <Reply>(url: string, data: object): Promise<Reply> =>
    http({ method: 'POST', url, data });
  const patch = <Reply>(url: string, data: object): Promise<Reply> =>
    http({ method: 'PATCH', url, data });
  const remove = <Reply>(url: string): Promise<Reply> => http({ method: 'DELETE', url });
  const upload = <Reply>(url: string, data: FormData, onProgress?: OnProgress): Promise<Reply> =>
    http({
      method: 'POST',
      url,
      data,
      timeout: UPLOAD_TIMEOUT_MS,
      onUploadProgress: onProgress && (({ progress = 0 }) => onProgress(progress)),
    });

  return {
    getMe: () => get('/me'),
    updateMe: (changes) => patch('/me', changes),
    getCity: () => get('/city'),
    getMapCredit: async (styleUrl) => creditOf(await get(styleUrl)),
    searchPlaces: async (q, signal) =>
      (await get<{ places: Place[] }>('/places', { q }, signal)).places,
    nearestPlace: async ({ lat, lng }, signal) =>
      (await get<{ place: Place | null }>('/places/nearest', { lat, lng }, signal)).place,
    listRides: async () => (await get<{ rides: RideSummary[] }>('/rides')).rides,
    getRide: (rideId) => get(`/rides/${rideId}`),
    getSnapshot: (slug) => get(`/r/${slug}/state`),
    createRide: (ride) => post('/rides', ride),
    updateRide: (rideId, changes) => patch(`/rides/${rideId}`, changes),
    deleteRide: (rideId) => remove(`/rides/${rideId}`),
    repeatRide: (rideId, id) => post(`/rides/${rideId}/repeat`, { id }),
    cancelRide: (rideId, cancellation) => post(`/rides/${rideId}/cancel`, cancellation),
    startRide: (rideId, start) => post(`/rides/${rideId}/start`, start),
    endRide: (rideId, end) => post(`/rides/${rideId}/end`, end),
    previewRoute: (file, onProgress) => upload('/routes/preview', file, onProgress),
    uploadRoute: (rideId, file, onProgress) => upload(`/rides/${rideId}/route`, file, onProgress),
    removeRoute: (rideId) => remove(`/rides/${rideId}/route`),
    uploadPhoto: (rideId, file, onProgress) => upload(`/rides/${rideId}/photo`, file, onProgress),
    removePhoto: (rideId) => remove(`/rides/${rideId}/photo`),
    postPositions: (rideId, positions) => post(`/rides/${rideId}/positions`, { positions }),
    listBroadcasts: async (rideId) =>
      (await get<{ broadcasts: Broadcast[] }>(`/rides/${rideId}/broadcasts`)).broadcasts,
    postBroadcast: (rideId, broadcast) => post(`/rides/${rideId}/broadcasts`, broadcast),
  };
}
