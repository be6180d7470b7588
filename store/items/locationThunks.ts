import {
  isDuplicateLocationName,
  normalizeLocationName,
} from '../../domain/items/locationNames';
import type { StorageLocation } from '../../shared/records/item';
import { deriveId, generateId } from '../../utils/ids';
import { commitChanges } from '../records/commitChanges';
import type { AppThunk } from '../types';
import {
  selectLocationOptions,
  selectLocationsById,
} from './locationSelectors';

/** Does nothing when `name` is a duplicate, as after a repeated tap. */
export function addLocation(name: string, kind: StorageLocation): AppThunk {
  return commitChanges(state => {
    if (isDuplicateLocationName(name, selectLocationOptions(state))) {
      return {};
    }
    // Two devices that add the same location offline create one record. A renamed location may already have that id.
    const derivedId = deriveId(kind, normalizeLocationName(name));
    const id =
      derivedId in selectLocationsById(state) ? generateId() : derivedId;
    return {
      locations: [{ id, name, kind }],
      undoNotice: { type: 'changed', action: 'added', names: [name] },
    };
  });
}

/** Does nothing when the location has been deleted, or `name` is unchanged or a duplicate. */
export function renameLocation(locationId: string, name: string): AppThunk {
  return commitChanges(state => {
    const location = selectLocationsById(state)[locationId];
    if (
      !location ||
      location.name === name ||
      isDuplicateLocationName(name, selectLocationOptions(state), locationId)
    ) {
      return {};
    }
    return {
      locations: [{ ...location, name }],
      undoNotice: {
        type: 'changed',
        action: 'renamed',
        names: [location.name],
      },
    };
  });
}

/** Edits no item: `getItemLocation` falls back to the built-in location, so no concurrent item edit is overwritten. */
export function deleteLocation(locationId: string): AppThunk {
  return commitChanges(state => {
    const location = selectLocationsById(state)[locationId];
    if (!location) {
      return {};
    }
    return {
      deletedRecords: [{ type: 'location', id: locationId }],
      undoNotice: {
        type: 'changed',
        action: 'deleted',
        names: [location.name],
      },
    };
  });
}
