import type { ParsedCode } from './parseScannedCode';

// Longer than the gaps that blur and autofocus cause while a code stays in view.
const ABSENCE_TIMEOUT_MS = 1500;

/** `dated` is a package's 2D code, read after its linear barcode was already counted. */
type Detection = 'new' | 'repeated' | 'dated';

/** Distinguishes a newly presented package from one that the camera reports on every frame. */
export class VisibleCodeTracker {
  private readonly lastDetectionsByBarcode = new Map<
    string,
    { detectedAtMs: number; expiresAt?: string }
  >();

  recordDetection(
    { barcode, expiresAt }: ParsedCode,
    detectedAtMs: number,
  ): Detection {
    const previous = this.lastDetectionsByBarcode.get(barcode);
    const isStillVisible =
      previous !== undefined &&
      detectedAtMs - previous.detectedAtMs < ABSENCE_TIMEOUT_MS;
    if (
      isStillVisible &&
      (expiresAt === undefined || expiresAt === previous.expiresAt)
    ) {
      previous.detectedAtMs = detectedAtMs;
      return 'repeated';
    }
    this.lastDetectionsByBarcode.set(barcode, { detectedAtMs, expiresAt });
    return isStillVisible && previous.expiresAt === undefined ? 'dated' : 'new';
  }
}
