import { useIsFocused } from '@react-navigation/native';
import { useEffect, useState } from 'react';
import { editRoute } from '#/actions/route.js';
import { useLocate } from '#/hooks/location/useLocate.js';
import { useRoutePlan } from '#/hooks/route/useRouteStops.js';
import { routeOf, settle } from '#domain/route/changeRoute.js';
import { planRoute } from '#domain/route/planRoute.js';
import { stopsLeft } from '#domain/route/stops.js';

const keysLeft = ({ stops }) =>
  stopsLeft(stops)
    .map(({ key }) => key)
    .join();

/** The plan for the Route screen, which orders it from a fresh position and then holds it still. */
export function useRouteOrder() {
  const plan = useRoutePlan();
  const { all, order, ready } = plan;
  const { here, locating, locate, refresh } = useLocate();
  const focused = useIsFocused();
  const [positionIsFresh, setPositionIsFresh] = useState(false);

  useEffect(() => {
    if (!focused) return undefined;
    let watching = true;
    refresh().then(() => watching && setPositionIsFresh(true));
    return () => {
      watching = false;
      setPositionIsFresh(false);
    };
  }, [focused, refresh]);

  const settles = ready && positionIsFresh && here && order === 'open' && plan.next !== null;
  useEffect(() => {
    if (settles) editRoute((current) => settle(planRoute(current, 'open', here), 'nearest'));
  }, [settles, here]);

  return {
    ...plan,
    here,
    awaitsPosition: !positionIsFresh,
    locating,
    locate,
    canOptimize: order !== 'open' && keysLeft(plan) !== keysLeft(planRoute(all, 'open', here)),
    optimize: () => editRoute((current) => routeOf(current, 'open')),
  };
}
