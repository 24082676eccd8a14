import { routeOf } from '@taillight/geo/route';
import { isOver, MINUTE_MS, ridePhase } from '@taillight/protocol';
import { type ReactElement, useMemo, useState } from 'react';
import { BroadcastFeed } from '../broadcasts/BroadcastFeed.tsx';
import { LatestBroadcast } from '../broadcasts/LatestBroadcast.tsx';
import { CatchUpPanel } from '../catch-up/CatchUpPanel.tsx';
import { useCatchUp } from '../catch-up/useCatchUp.ts';
import { findTrouble, isStale, type RideState } from '../live/rideState.ts';
import type { LeaderLook } from '../map/markers.tsx';
import { RideMap } from '../map/RideMap.tsx';
import { Footer, Masthead } from '../ui/Brand.tsx';
import { DirectionsLink } from '../ui/DirectionsLink.tsx';
import { NightRoad } from '../ui/NightRoad.tsx';
import { Extras } from './Extras.tsx';
import { Facts } from './Facts.tsx';
import { NextRide } from './NextRide.tsx';
import { Photo } from './Photo.tsx';
import { Standing } from './Standing.tsx';
import { StatusTag } from './StatusTag.tsx';
import { titleSize } from './titleSize.ts';
import { TroubleBanner } from './TroubleBanner.tsx';

function leaderLook({ ride, position, now }: RideState): LeaderLook {
  if (ride.status !== 'live') return 'final';
  return position && isStale(position, now) ? 'stale' : 'live';
}

export function RideScreen({ state }: { state: RideState }): ReactElement {
  const { ride, position, broadcasts, now } = state;
  const { routePolyline, routeDistanceM, meetingLat: lat, meetingLng: lng } = ride;
  const route = useMemo(
    () => routeOf({ routePolyline, routeDistanceM }),
    [routePolyline, routeDistanceM],
  );
  const meetingPoint = useMemo(() => ({ lat, lng }), [lat, lng]);
  const chase = useCatchUp(state, route);
  const [newestAtOpening] = useState(broadcasts[0]?.id);

  const phase = ridePhase(ride, now);
  const over = isOver(ride, now);
  const mapLeads = phase === 'waiting' || phase === 'live' || phase === 'ended';
  const riding = phase === 'live' ? position : null;
  const isGathering = !over && !riding;
  const toMeetingPoint = (
    <DirectionsLink to={meetingPoint} look={isGathering ? 'button' : 'link'}>
      Get directions
    </DirectionsLink>
  );
  const facts = <Facts ride={ride} now={now} directions={!isGathering && toMeetingPoint} />;
  const about = (
    <div className="about">
      {mapLeads && ride.photoUrl && <Photo url={ride.photoUrl} leads={false} />}
      {ride.description && (
        <p className="typed" dir="auto">
          {ride.description}
        </p>
      )}
    </div>
  );
  const feed = (!over || broadcasts.length > 0) && (
    <BroadcastFeed broadcasts={broadcasts} now={now - (now % MINUTE_MS)} />
  );
  // Before a ride its plan matters most, and from the start on, its news.
  const planFirst = phase !== 'live' && phase !== 'ended';

  return (
    <div className={`ride ${phase} ${mapLeads ? 'map-leads' : 'cover-leads'}`}>
      <Masthead>
        <StatusTag phase={phase} />
        <TroubleBanner trouble={findTrouble(state)} />
      </Masthead>
      <main>
        {!mapLeads && (
          <div className="cover">
            {ride.photoUrl ? <Photo url={ride.photoUrl} leads /> : <NightRoad />}
          </div>
        )}
        <div className="summary">
          <h1 className={titleSize(ride.title)} dir="auto">
            {ride.title}
          </h1>
          <Standing state={state} route={route} meetingPoint={meetingPoint} />
          {!over && <noscript className="aside">Reload this page for the latest.</noscript>}
        </div>
        <LatestBroadcast
          broadcast={broadcasts[0]}
          isNew={broadcasts[0]?.id !== newestAtOpening}
          now={now}
        />
        {planFirst && facts}
        <RideMap
          route={route}
          riddenM={(over ? route?.lengthM : riding?.progressM) ?? 0}
          meetingPoint={meetingPoint}
          leader={position}
          leaderLook={leaderLook(state)}
          viewer={chase.viewer}
          catchPoint={chase.catchPoint}
          leads={mapLeads}
          loadsStreets={state.connection !== 'opening'}
        />
        {planFirst && about}
        {feed}
        {!planFirst && facts}
        {!planFirst && about}
        <Extras ride={ride} isOver={over} />
        <Footer />
        <div className="dock">
          {isGathering && toMeetingPoint}
          {riding && <CatchUpPanel chase={chase} leader={riding} now={now} />}
          {over && ride.next && <NextRide next={ride.next} />}
        </div>
      </main>
    </div>
  );
}
