// The distance of a drive, as a fold over its fixes. The state is small plain data that holds no route,
// so it can be saved after every batch and picked up again after the app is killed.
import {
  beganOnTheRoad,
  canReach,
  endsOnTheRoad,
  extend,
  metresBetween,
  type Point,
  secondsBetween,
  type Track,
  trackFrom,
  trackMetres,
} from './track';
import type { Fix } from './types';

export interface Drive {
  /** By the phone's clock, in milliseconds, as are the two below. Fixes may carry the satellites' time. */
  startedAt: number;
  firstHeardAt: number | null;
  lastHeardAt: number | null;
  track: Track | null;
  /** Fixes that agree with each other and not with the track. They are strays, unless they go on. */
  rival: Track | null;
  /** Android says 0 for a speed that it doesn't know, so 0 means nothing until another value has come. */
  reportsSpeed: boolean;
  /** Metres counted as straight lines across gaps, which fall short of the road. */
  unseenMetres: number;
  longestGapSeconds: number;
}

/** Metres of accuracy. A rough fix is used only while nothing better comes, and a vague one never. */
const ROUGH = 30;
const VAGUE = 100;
const STANDING_SPEED = 0.5;
const GAP_SECONDS = 30;
/** Long enough to have gone somewhere and come back. */
const LONG_GAP_SECONDS = 300;
const STALE_SECONDS = 10;
const RIVAL_SECONDS = 60;
const RIVAL_FIXES = 4;
/** A straight line is about a quarter short of the road, so this share unseen costs about 2%. */
const MOST_UNSEEN_SHARE = 0.08;
const MOST_UNSEEN_METRES = 300;

export function driveFrom(startedAt: number): Drive {
  return {
    startedAt,
    firstHeardAt: null,
    lastHeardAt: null,
    track: null,
    rival: null,
    reportsSpeed: false,
    unseenMetres: 0,
    longestGapSeconds: 0,
  };
}

function isOnEarth({ time, latitude, longitude }: Fix): boolean {
  const inRange = Math.abs(latitude) <= 90 && Math.abs(longitude) <= 180;
  return [time, latitude, longitude].every(Number.isFinite) && inRange && (latitude !== 0 || longitude !== 0);
}

/** Silence while parked hides no driving, if the phone is next heard near the same place. */
function noteGap(drive: Drive, before: Track, from: Point, to: Point): Drive {
  const seconds = secondsBetween(from, to);
  if (seconds <= GAP_SECONDS) return drive;
  const metres = metresBetween(from, to);
  if (!endsOnTheRoad(before) && metres <= MOST_UNSEEN_METRES) return drive;
  return {
    ...drive,
    unseenMetres: drive.unseenMetres + metres,
    longestGapSeconds: Math.max(drive.longestGapSeconds, seconds),
  };
}

/** The track's distance carries over. So does the jump, if the position had frozen as it does in a tunnel. */
function adoptRival(drive: Drive, track: Track, rival: Track): Drive {
  const travelled = trackMetres(track);
  const bridged = travelled > 0 && canReach(track.mark, rival.first);
  const jump = bridged ? metresBetween(track.last, rival.first) : 0;
  return {
    ...(bridged ? noteGap(drive, track, track.mark, rival.first) : drive),
    track: {
      ...rival,
      metres: travelled + jump + rival.metres,
      firstPace: (travelled > 0 ? track : rival).firstPace,
    },
    rival: null,
  };
}

function isOnlyCached({ startedAt }: Drive, { fixes, last }: Track): boolean {
  return fixes === 1 && last.time < startedAt - STALE_SECONDS * 1000;
}

function hasWon(rival: Track, track: Track): boolean {
  if (track.metres === 0) return rival.metres > 0 || rival.fixes > Math.max(track.fixes, RIVAL_FIXES);
  return rival.metres > 0 && secondsBetween(rival.first, rival.last) >= RIVAL_SECONDS;
}

function addPoint(drive: Drive, point: Point, standing: boolean): Drive {
  const { track, rival } = drive;
  if (track === null) return { ...drive, track: trackFrom(point) };

  const { last } = track;
  const seconds = secondsBetween(last, point);
  if (point.time <= (rival ?? track).last.time) return drive;
  if (point.accuracy > Math.max(ROUGH, 2 * last.accuracy) && last.accuracy > 0 && seconds < GAP_SECONDS) {
    return drive;
  }
  // A phone often opens with the last place it knew, or with a guess.
  const wasCached = isOnlyCached(drive, track) && seconds > STALE_SECONDS;
  const wasGuess = last.accuracy > Math.max(ROUGH, 2 * point.accuracy) && seconds < GAP_SECONDS;
  if (wasCached || (track.metres === 0 && wasGuess)) {
    return { ...drive, track: trackFrom(point), rival: null };
  }

  const fitsRival = rival !== null && canReach(rival.last, point, rival.pace);
  // Given time, anywhere comes within the track's reach. That must not let a run of strays in.
  const staysWithRival =
    fitsRival && rival.fixes >= RIVAL_FIXES && metresBetween(rival.last, point) < metresBetween(last, point);
  if (!staysWithRival && canReach(last, point, track.pace)) {
    return { ...noteGap(drive, track, last, point), track: extend(track, point, standing), rival: null };
  }
  if (!fitsRival) return rival !== null && rival.metres > 0 ? drive : { ...drive, rival: trackFrom(point) };

  const longer = extend(rival, point, standing);
  const noted = noteGap(drive, rival, rival.last, point);
  return hasWon(longer, track) ? adoptRival(noted, track, longer) : { ...noted, rival: longer };
}

function addFix(drive: Drive, fix: Fix): Drive {
  const { time, latitude, longitude } = fix;
  const accuracy = Math.max(0, fix.accuracy ?? 0) || 0;
  if (accuracy > VAGUE) return drive;
  const speed = fix.speed ?? -1;
  const standing = drive.reportsSpeed && speed >= 0 && speed < STANDING_SPEED;
  const next = addPoint(drive, { time, latitude, longitude, accuracy }, standing);
  return speed > 0 && !next.reportsSpeed ? { ...next, reportsSpeed: true } : next;
}

/** Takes a batch from either feed. A fix no newer than the latest one is ignored, so none counts twice. */
export function addFixes(drive: Drive, fixes: readonly Fix[], now: number): Drive {
  const next = fixes
    .filter(isOnEarth)
    .sort((a, b) => a.time - b.time)
    .reduce(addFix, drive);
  if (next.track === drive.track && !next.rival?.metres) return next;
  const isLive = next.track !== null && !isOnlyCached(next, next.track);
  return { ...next, firstHeardAt: drive.firstHeardAt ?? (isLive ? now : null), lastHeardAt: now };
}

/** The drive as it would stand if it ended here: a rival that is on the move is taken at its word. */
function settled(drive: Drive): Drive {
  const { track, rival } = drive;
  return track && rival && rival.metres > 0 ? adoptRival(drive, track, rival) : drive;
}

export function driveMetres(drive: Drive): number {
  const { track } = settled(drive);
  return track === null ? 0 : Math.round(trackMetres(track));
}

export function hasSignal({ lastHeardAt }: Drive, now: number): boolean {
  return lastHeardAt !== null && now - lastHeardAt <= GAP_SECONDS * 1000;
}

/** When the last position came, if that was long enough ago for the van to have set off again unseen. */
export function silentSince({ lastHeardAt }: Drive, now: number): number | undefined {
  return lastHeardAt !== null && now - lastHeardAt > LONG_GAP_SECONDS * 1000 ? lastHeardAt : undefined;
}

/** Whether enough of the drive went unseen, at its start, middle or end, that its distance may be short. */
export function wasInterrupted(drive: Drive, now: number): boolean {
  const { track, startedAt, firstHeardAt, unseenMetres, longestGapSeconds } = settled(drive);
  if (track === null || firstHeardAt === null) return true;
  return (
    (firstHeardAt - startedAt > GAP_SECONDS * 1000 && beganOnTheRoad(track)) ||
    (!hasSignal(drive, now) && endsOnTheRoad(track)) ||
    longestGapSeconds > LONG_GAP_SECONDS ||
    unseenMetres > Math.max(MOST_UNSEEN_METRES, MOST_UNSEEN_SHARE * driveMetres(drive))
  );
}
