import memoize from 'lodash/memoize';
import {
  Suspense,
  use,
  useImperativeHandle,
  type ComponentType,
  type ReactElement,
} from 'react';
import type { BarcodeCameraViewProps } from '../../../services/device/nativeViews';
import type { FakeBarcodeCamera } from '../../fakes/fakeBarcodeCamera';
import type { ObservableValue } from '../../fakes/observableValue';
import { runWithObjectUrls } from '../photos/runWithObjectUrls';
import {
  createSamplePhoto,
  type SamplePhotoName,
} from '../photos/samplePhotos';
import { useObservableValue } from '../useObservableValue';

const loadSampleUrl = memoize(async (name: SamplePhotoName): Promise<string> =>
  URL.createObjectURL(await createSamplePhoto(name)),
);

function SampleImage({ name }: { name: SamplePhotoName }): ReactElement {
  return <img src={use(loadSampleUrl(name))} alt="" />;
}

/** Makes the fake camera visible. It photographs `cameraSubject`, and shows it unless it is scanning codes. */
export function createCameraView(
  camera: FakeBarcodeCamera,
  cameraSubject: ObservableValue<SamplePhotoName>,
): ComponentType<BarcodeCameraViewProps> {
  async function takePhoto<Result>(
    processPhoto: (photoUrl: string) => Promise<Result>,
  ): Promise<Result> {
    camera.assertActive();
    const photo = await createSamplePhoto(cameraSubject.getValue());
    return runWithObjectUrls([photo], ([photoUrl]) => processPhoto(photoUrl));
  }

  return function PreviewCameraView({ ref, ...props }) {
    const subjectName = useObservableValue(cameraSubject);
    useImperativeHandle(ref, () => ({ takePhoto }), []);

    return (
      <div className="camera-view" data-torch-on={props.isTorchOn}>
        <Suspense>
          {!props.onCodesScanned && <SampleImage name={subjectName} />}
        </Suspense>
        <camera.View {...props} />
      </div>
    );
  };
}
