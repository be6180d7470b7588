import { act, render } from '@testing-library/react-native';
import { createRef } from 'react';
import BlobUtil from 'react-native-blob-util';
import NativeBarcodeCameraView from './NativeBarcodeCameraView';

const mockTakePhoto = jest.fn();
let mockCameraProps;
let mockDevices;

jest.mock('react-native-blob-util', () => ({ fs: { unlink: jest.fn() } }));
jest.mock('react-native-vision-camera', () => ({
  Camera: props => {
    mockCameraProps = props;
    props.ref.current = { takePhoto: mockTakePhoto };
    return null;
  },
  useCameraDevice: position =>
    mockDevices.find(device => device.position === position),
  useCameraDevices: () => mockDevices,
  useCodeScanner: codeScanner => codeScanner,
}));

const cameraRef = createRef();
const onCodesScanned = jest.fn();
const onUnavailable = jest.fn();

function createView(isActive = true) {
  return (
    <NativeBarcodeCameraView
      ref={cameraRef}
      isActive={isActive}
      isTorchOn
      onCodesScanned={onCodesScanned}
      onUnavailable={onUnavailable}
    />
  );
}

function emitEvent(handlerName, event?) {
  act(() => mockCameraProps[handlerName](event));
}

function renderStartedCamera() {
  const view = render(createView());
  emitEvent('onStarted');
  return view;
}

beforeEach(() => {
  jest.useFakeTimers();
  jest.clearAllMocks();
  mockDevices = [{ position: 'back', hasTorch: true }];
});

describe('code scanning', () => {
  function scanCodes(codes) {
    renderStartedCamera();
    mockCameraProps.codeScanner.onCodeScanned(codes);
  }

  it('should report only the codes that have a value', () => {
    scanCodes([{ type: 'qr' }, { type: 'ean-13', value: '9520000000011' }]);

    expect(onCodesScanned).toHaveBeenCalledWith([
      { value: '9520000000011', codeType: 'ean-13' },
    ]);
  });

  it('should not report a frame without a readable code', () => {
    scanCodes([{ type: 'qr' }]);

    expect(onCodesScanned).not.toHaveBeenCalled();
  });
});

describe('device selection', () => {
  it('should use another camera when there is no back camera', () => {
    mockDevices = [{ position: 'front' }];

    render(createView());

    expect(mockCameraProps.device.position).toBe('front');
  });

  it('should report no_camera when no camera appears', () => {
    mockDevices = [];
    render(createView());

    jest.runAllTimers();

    expect(onUnavailable.mock.calls).toEqual([['no_camera']]);
  });

  it('should wait for a camera that Android lists late', () => {
    mockDevices = [];
    const { rerender } = render(createView());

    jest.advanceTimersByTime(1000);
    mockDevices = [{ position: 'back' }];
    rerender(createView());
    jest.runAllTimers();

    expect(onUnavailable).not.toHaveBeenCalled();
  });
});

describe('torch', () => {
  function renderReactivatedCamera() {
    const { rerender } = renderStartedCamera();
    rerender(createView(false));
    emitEvent('onStopped');
    rerender(createView(true));
  }

  it.each([
    ['on', true],
    ['off', false],
  ])('should be %s when hasTorch is %p', (expectedTorch, hasTorch) => {
    mockDevices = [{ position: 'back', hasTorch }];

    renderStartedCamera();

    expect(mockCameraProps.torch).toBe(expectedTorch);
  });

  it('should be off until a reactivated camera has started', () => {
    renderReactivatedCamera();

    expect(mockCameraProps.torch).toBe('off');
  });

  it('should be on again once a reactivated camera has started', () => {
    renderReactivatedCamera();

    emitEvent('onStarted');

    expect(mockCameraProps.torch).toBe('on');
  });
});

describe('errors', () => {
  it('should report a fatal error immediately', () => {
    renderStartedCamera();

    emitEvent('onError', { code: 'device/fatal-error' });

    expect(onUnavailable.mock.calls).toEqual([['failed']]);
  });

  it('should ignore a frame that the scanner cannot process', () => {
    renderStartedCamera();

    emitEvent('onError', { code: 'unknown/unknown' });
    jest.runAllTimers();

    expect(onUnavailable).not.toHaveBeenCalled();
  });

  it.each(['device/camera-already-in-use', 'session/recoverable-error'])(
    'should ignore %s when the camera then starts',
    code => {
      render(createView());

      emitEvent('onError', { code });
      emitEvent('onStarted');
      jest.runAllTimers();

      expect(onUnavailable).not.toHaveBeenCalled();
    },
  );

  it('should report a recoverable error when the camera stays stopped', () => {
    renderStartedCamera();

    emitEvent('onStopped');
    emitEvent('onError', { code: 'device/camera-already-in-use' });
    jest.runAllTimers();

    expect(onUnavailable.mock.calls).toEqual([['failed']]);
  });
});

describe('takePhoto', () => {
  it.each([
    ['iOS', 'file:///tmp/photo.jpg'],
    ['Android', '/tmp/photo.jpg'],
  ])('should provide a file URL on %s', async (_platform, path) => {
    mockTakePhoto.mockResolvedValue({ path });
    renderStartedCamera();

    const result = await cameraRef.current.takePhoto(
      async photoUrl => photoUrl,
    );

    expect(result).toBe('file:///tmp/photo.jpg');
  });

  it('should delete the photo after processing it', async () => {
    mockTakePhoto.mockResolvedValue({ path: '/tmp/photo.jpg' });
    renderStartedCamera();

    await cameraRef.current.takePhoto(jest.fn());

    expect(BlobUtil.fs.unlink).toHaveBeenCalledWith('/tmp/photo.jpg');
  });

  it('should reject before the camera has started', async () => {
    render(createView());

    await expect(cameraRef.current.takePhoto(jest.fn())).rejects.toThrow(
      'requires a running camera',
    );
  });
});
