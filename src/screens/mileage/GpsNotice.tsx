import type { ReactElement } from 'react';

import { Notice } from '@/components/Notice';
import { measuredDistance } from '@/domain/mileage/distance';
import type { DistanceUnit } from '@/domain/mileage/types';
import { useAction, useToday } from '@/features/common/hooks';
import { openLocationSettings, type GpsOutcome } from '@/features/mileage/tracking';
import { formatDistance, formatMoment } from '@/lib/mileage/labels';

const WHY_NOT_STARTED = {
  refused: 'This app is not allowed to use your location, so enter the distance yourself.',
  approximate:
    'Only your approximate location is allowed, which is too rough to measure with. Enter the distance yourself.',
  off: 'Location is turned off on this phone. Turn it on and try again, or enter the distance yourself.',
};

export function GpsNotice({ outcome, unit }: { outcome: GpsOutcome; unit: DistanceUnit }): ReactElement {
  const openSettings = useAction(openLocationSettings);
  const today = useToday();
  if (typeof outcome === 'string') {
    const action = outcome === 'approximate' ? { label: 'Open settings', onPress: openSettings } : undefined;
    return (
      <Notice tone="warning" action={action}>
        {WHY_NOT_STARTED[outcome]}
      </Notice>
    );
  }

  const { metres, doubt, silentSince } = outcome;
  const measured = `GPS measured ${formatDistance(measuredDistance(metres, unit), unit)}`;
  if (doubt === null && silentSince === undefined)
    return <Notice>{`${measured}. Check the trip, then save it.`}</Notice>;

  const silence =
    silentSince === undefined ? '' : ` Its last position was at ${formatMoment(silentSince, today)}.`;
  return (
    <Notice tone="warning">
      {metres > 0
        ? `${measured}${doubt ? ', but missed part of the drive' : ''}.${silence} Change the distance if you went further.`
        : `GPS ${doubt === 'noMovement' ? 'saw no travel' : 'missed the trip'}.${silence} Enter the distance yourself.`}
    </Notice>
  );
}
