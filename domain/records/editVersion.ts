import difference from 'lodash/difference';
import union from 'lodash/union';
import type { EditVersion } from '../../shared/records/syncRecord';
import { addMillisecond, getLaterDate } from '../../utils/dates';

export function createEditVersion(instant: string): EditVersion {
  return { instant, revertedInstants: [] };
}

/** Takes the later instant, unless the other version has reverted it. */
export function mergeEditVersions(
  firstVersion: EditVersion,
  secondVersion: EditVersion,
): EditVersion {
  const revertedInstants = union(
    firstVersion.revertedInstants,
    secondVersion.revertedInstants,
  );
  const instant = difference(
    [firstVersion.instant, secondVersion.instant],
    revertedInstants,
  ).reduce(getLaterDate, '');
  return {
    instant,
    revertedInstants: revertedInstants
      .filter(revertedInstant => revertedInstant > instant)
      .sort(),
  };
}

/** Returns `previousVersion` after an Undo of the edit that replaced it with `version`. */
export function revertEditVersion(
  previousVersion: EditVersion,
  version: EditVersion,
): EditVersion {
  return {
    instant: previousVersion.instant,
    revertedInstants: union(
      previousVersion.revertedInstants,
      [version.instant],
      version.revertedInstants,
    ).sort(),
  };
}

/** Returns an instant that supersedes every reverted edit by itself, without `revertedInstants`. */
export function getSupersedingInstant({
  instant,
  revertedInstants,
}: EditVersion): string {
  const revertedInstant = revertedInstants.at(-1);
  return revertedInstant ? addMillisecond(revertedInstant) : instant;
}
