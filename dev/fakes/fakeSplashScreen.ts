import type { SplashScreen } from '../../services/device/splashScreen';

export class FakeSplashScreen implements SplashScreen {
  isVisible = true;

  async hide(): Promise<void> {
    this.isVisible = false;
  }
}
