import { routeOf } from '@taillight/geo/route';
import {
  type City,
  isOver,
  type Ride,
  type RideSummary,
  type RoutePreview,
} from '@taillight/protocol';
import type { AxiosInstance } from 'axios';
import { DateTime } from 'luxon';
import { fileForm } from '../files.ts';
import type { DemoRoute } from './demoRoutes.ts';
import { drawRidePicture, skies } from './pictures.ts';

interface DemoRide {
  title: string;
  description: string;
  sky: keyof typeof skies;
  startAt: (now: DateTime) => DateTime;
}

const liveRide: DemoRide = {
  title: 'Full Moon Ride',
  description: 'An easy lap under the moon. Nobody gets dropped. Bring lights and a warm layer.',
  sky: 'night',
  startAt: (now) => now.plus({ minutes: 1 }),
};

const upcomingRides: DemoRide[] = [
  {
    title: 'School Bike Train',
    description: 'We roll at the pace of the smallest wheel. Hop on anywhere along the route.',
    sky: 'dawn',
    startAt: (now) => now.plus({ days: 1 }).set({ hour: 8 }).startOf('hour'),
  },
  {
    title: 'Sunset Disco Cruise',
    description: 'Music, glitter and one long stop for chips.',
    sky: 'dusk',
    startAt: (now) => now.plus({ days: 3 }).set({ hour: 19 }).startOf('hour'),
  },
];

async function postRide(leader: AxiosInstance, demo: DemoRide, route: DemoRoute): Promise<Ride> {
  const { timezone } = (await leader.get<City>('/city')).data;
  const start = routeOf(
    (await leader.post<RoutePreview>('/routes/preview', fileForm(route.gpx))).data,
  )?.start;
  const { data: ride } = await leader.post<Ride>('/rides', {
    title: demo.title,
    description: demo.description,
    startAt: demo.startAt(DateTime.now().setZone(timezone)).toISO(),
    timezone,
    meetingName: route.meetingName,
    meetingLat: start?.lat,
    meetingLng: start?.lng,
  });
  await leader.post(`/rides/${ride.id}/route`, fileForm(route.gpx));
  await leader.post(`/rides/${ride.id}/photo`, fileForm(await drawRidePicture(skies[demo.sky])));
  return ride;
}

/** Posts whichever demo rides are missing or over. Returns the live one, unless a person's own ride is live. */
export async function seedRides(leader: AxiosInstance, routes: DemoRoute[]): Promise<Ride | null> {
  const { rides } = (await leader.get<{ rides: RideSummary[] }>('/rides')).data;
  const current = rides.filter((ride) => !isOver(ride, Date.now()));
  for (const [index, demo] of [liveRide, ...upcomingRides].entries()) {
    const route = routes[index % routes.length];
    if (route && !current.some((ride) => ride.title === demo.title))
      current.push(await postRide(leader, demo, route));
  }
  const ride =
    current.find(({ status }) => status === 'live') ??
    current.find(({ title }) => title === liveRide.title);
  if (ride?.title !== liveRide.title) return null;
  // A second Start would take the ride back from a person's simulated phone.
  if (ride.status === 'live') return (await leader.get<Ride>(`/rides/${ride.id}`)).data;
  return leader.post<Ride>(`/rides/${ride.id}/start`).then(
    ({ data }) => data,
    // A person repeated it for next week, so it cannot start yet.
    () => null,
  );
}
