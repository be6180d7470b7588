import {
  useEffect,
  useImperativeHandle,
  type ComponentType,
  type Ref,
} from 'react';
import { ObservableValue } from './observableValue';

/** Provides a component that renders nothing and exposes the props that it is mounted with. */
export class FakeNativeView<Props extends object> {
  /** Null while `View` is not mounted. */
  readonly mountedProps = new ObservableValue<Props | null>(null);
  /** Its `ref` receives this object. */
  readonly View: ComponentType<Props> = createPropsRecorder(this);

  getProps(): Props {
    const props = this.mountedProps.getValue();
    if (props === null) {
      throw new Error(`${this.constructor.name}.View is not mounted`);
    }
    return props;
  }
}

function createPropsRecorder<Props extends object>(
  fakeView: FakeNativeView<Props>,
): ComponentType<Props> {
  return function PropsRecorder(props: Props & { ref?: Ref<unknown> }): null {
    useImperativeHandle(props.ref, () => fakeView, []);
    useEffect(() => {
      fakeView.mountedProps.setValue(props);
      return () => fakeView.mountedProps.setValue(null);
    }, [props]);
    return null;
  };
}
