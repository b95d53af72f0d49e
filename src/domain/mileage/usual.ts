import type { Route } from './types';

export function routeOf({ fromText, toText, purpose, distance, unit, vehicle, returnTrip }: Route): Route {
  return { fromText, toText, purpose, distance, unit, vehicle, returnTrip };
}

/** The most repeated of `latest`, which is newest first. A tie goes to one to the site, and then to the newest. */
export function usualRoute(latest: readonly Route[], site: string): Route | null {
  const alike = new Map<string, { route: Route; uses: number }>();
  for (const route of latest.map(routeOf)) {
    const key = JSON.stringify({ ...route, purpose: '' });
    const seen = alike.get(key) ?? { route, uses: 0 };
    alike.set(key, { ...seen, uses: seen.uses + 1 });
  }
  const toSite = ({ toText }: Route): number => Number(toText === site);
  return (
    [...alike.values()].sort((a, b) => b.uses - a.uses || toSite(b.route) - toSite(a.route))[0]?.route ?? null
  );
}
