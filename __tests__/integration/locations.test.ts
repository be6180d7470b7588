import { selectNamedLocations } from '../../store/items/locationSelectors';
import {
  addLocation,
  deleteLocation,
  renameLocation,
} from '../../store/items/locationThunks';
import { undoLastChange } from '../../store/undo/undoThunks';
import { SYNC_TRANSPORTS } from '../../test-utils/syncTransports';
import { syncDevices } from '../../test-utils/testDevice';

function listLocations(device) {
  return selectNamedLocations(device.getState());
}

describe.each(SYNC_TRANSPORTS)(
  'Named locations through %s',
  (_transport, createDevices) => {
    let deviceA;
    let deviceB;
    let locationId;

    beforeEach(async () => {
      [deviceA, deviceB] = await createDevices();
      await deviceA.dispatch(addLocation('Garage freezer', 'freezer'));
      await syncDevices(deviceA, deviceB);
      locationId = listLocations(deviceA)[0].id;
    });

    it('should sync a new location', () => {
      expect(listLocations(deviceB)).toMatchObject([
        { name: 'Garage freezer', kind: 'freezer' },
      ]);
    });

    it('should sync a rename', async () => {
      await deviceB.dispatch(renameLocation(locationId, 'Shed freezer'));

      await syncDevices(deviceA, deviceB);

      expect(listLocations(deviceA)).toMatchObject([{ name: 'Shed freezer' }]);
    });

    it('should sync a deletion', async () => {
      await deviceB.dispatch(deleteLocation(locationId));

      await syncDevices(deviceA, deviceB);

      expect(listLocations(deviceA)).toEqual([]);
    });

    it('should sync the Undo of a synced deletion', async () => {
      await deviceB.dispatch(deleteLocation(locationId));
      await syncDevices(deviceA, deviceB);

      await deviceB.dispatch(undoLastChange());
      await syncDevices(deviceA, deviceB);

      expect(listLocations(deviceA)).toMatchObject([{ id: locationId }]);
    });

    it('should merge a location that two offline devices add', async () => {
      for (const device of [deviceA, deviceB]) {
        device.setIsOnline(false);
        await device.dispatch(addLocation('Cellar', 'pantry'));
      }

      deviceA.setIsOnline(true);
      deviceB.setIsOnline(true);
      await syncDevices(deviceA, deviceB);

      expect(listLocations(deviceA)).toMatchObject([
        { name: 'Cellar' },
        { name: 'Garage freezer' },
      ]);
    });
  },
);
