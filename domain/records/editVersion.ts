import uniq from 'lodash/uniq';
import type { EditVersion } from '../../shared/records/syncRecord';
import { addMillisecond, getLaterDate } from '../../utils/dates';

export function createEditVersion(instant: string): EditVersion {
  return { instant, revertedInstants: [] };
}

/** Takes the later instant that is not reverted. It keeps every reverted instant, because another Undo can lower `instant`. */
export function mergeEditVersions(
  firstVersion: EditVersion,
  secondVersion: EditVersion,
): EditVersion {
  const { revertedInstants } = addRevertedInstants(
    firstVersion,
    secondVersion.revertedInstants,
  );
  const instant = [firstVersion.instant, secondVersion.instant]
    .filter(candidate => !revertedInstants.includes(candidate))
    .reduce(getLaterDate, '');
  return { instant, revertedInstants };
}

export function addRevertedInstants(
  version: EditVersion,
  instants: string[],
): EditVersion {
  return {
    ...version,
    revertedInstants: uniq([...version.revertedInstants, ...instants]).sort(),
  };
}

/** Returns the first instant after `version.instant` that is not reverted. */
export function getNextInstant(version: EditVersion): string {
  let instant = addMillisecond(version.instant);
  while (version.revertedInstants.includes(instant)) {
    instant = addMillisecond(instant);
  }
  return instant;
}

/** Returns the latest instant, whether or not it is reverted. */
export function getLatestInstant(version: EditVersion): string {
  return version.revertedInstants.reduce(getLaterDate, version.instant);
}

/** Returns an instant that supersedes every reverted edit by itself, for release 2.0.0, which ignores `revertedInstants`. */
export function getSupersedingInstant({
  instant,
  revertedInstants,
}: EditVersion): string {
  const revertedInstant = revertedInstants.at(-1);
  return revertedInstant
    ? getLaterDate(instant, addMillisecond(revertedInstant))
    : instant;
}
