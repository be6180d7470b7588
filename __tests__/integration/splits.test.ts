import { selectActiveItems } from '../../store/items/itemSelectors';
import { changeItems, consumeItems } from '../../store/items/itemThunks';
import { SYNC_TRANSPORTS } from '../../test-utils/syncTransports';
import { syncDevices } from '../../test-utils/testDevice';

function listQuantities(device) {
  return selectActiveItems(device.getState())
    .map(item => item.quantity)
    .sort();
}

describe.each(SYNC_TRANSPORTS)(
  'A split through %s',
  (_transport, createDevices) => {
    it('should add up with a use on another device', async () => {
      const devices = (await createDevices()).slice(0, 2);
      const [deviceA, deviceB] = devices;
      const { id } = await deviceA.addItem('Yogurts', { quantity: 6 });
      await syncDevices(...devices);
      devices.forEach(device => device.setIsOnline(false));

      await deviceA.dispatch(
        changeItems([id], { action: 'open', portion: 'one' }),
      );
      await deviceB.dispatch(consumeItems([id], 2));
      devices.forEach(device => device.setIsOnline(true));
      await syncDevices(...devices);

      expect(devices.map(listQuantities)).toEqual([
        [1, 3],
        [1, 3],
      ]);
    });
  },
);
