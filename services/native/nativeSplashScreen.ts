import BootSplash from 'react-native-bootsplash';
import type { SplashScreen } from '../device/splashScreen';

export class NativeSplashScreen implements SplashScreen {
  hide(): Promise<void> {
    return BootSplash.hide({ fade: true });
  }
}
