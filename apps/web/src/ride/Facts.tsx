import type { PublicRide } from '@taillight/protocol';
import type { ReactElement, ReactNode } from 'react';
import { Distance, Time } from '../format/Localized.tsx';
import { Icon, type IconName } from '../ui/Icon.tsx';

interface FactProps {
  icon: IconName;
  name: string;
  children: ReactNode;
}

function Fact({ icon, name, children }: FactProps): ReactElement {
  return (
    <div>
      <dt>
        <Icon name={icon} />
        <span className="unseen">{name}</span>
      </dt>
      <dd>{children}</dd>
    </div>
  );
}

interface FactsProps {
  ride: PublicRide;
  now: number;
  directions?: ReactNode;
}

/** When, where and how far. */
export function Facts({ ride, now, directions }: FactsProps): ReactElement {
  const isThisYear = new Date(ride.startAt).getUTCFullYear() === new Date(now).getUTCFullYear();
  return (
    <dl className="facts">
      <Fact icon="calendar" name="Start">
        <span className="when">
          <Time at={ride.startAt} style={isThisYear ? 'day' : 'dayAndYear'} />{' '}
          <span>
            <span className="dot">· </span>
            <Time at={ride.startAt} style="clock" />
          </span>
        </span>
      </Fact>
      <Fact icon="pin" name="Meeting point">
        <bdi>{ride.meetingName}</bdi>
        {directions}
      </Fact>
      {ride.routeDistanceM !== null && (
        <Fact icon="route" name="Distance">
          <Distance metres={ride.routeDistanceM} />
        </Fact>
      )}
    </dl>
  );
}
