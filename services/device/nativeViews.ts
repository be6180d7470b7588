import type { Ref } from 'react';

export interface ScannedCode {
  value: string;
  /** The symbology as the camera library reports it, such as `ean-13` or `upce`. */
  codeType: string;
}

export interface CameraHandle {
  /**
   * Passes a temporary photo to `processPhoto`, deletes it when that settles, and resolves with its result.
   * Rejects unless the camera is running, so `isActive` must stay true until `processPhoto` is called.
   */
  takePhoto<Result>(
    processPhoto: (photoUrl: string) => Promise<Result>,
  ): Promise<Result>;
}

/** After `failed`, mounting the view again retries. */
export type CameraUnavailableReason = 'no_camera' | 'failed';

/** The camera preview, which scans codes and takes photos. It fills its parent and draws no overlay. */
export interface BarcodeCameraViewProps {
  ref?: Ref<CameraHandle>;
  isActive: boolean;
  isTorchOn: boolean;
  /**
   * Called for every frame that contains a code, so one code repeats while it is in view.
   * Omit it while the user is taking a photo.
   */
  onCodesScanned?: (codes: ScannedCode[]) => void;
  /** Not called for an error that the camera recovers from. */
  onUnavailable: (reason: CameraUnavailableReason) => void;
}

/**
 * The system picker; mount it only while the user is choosing.
 * iOS renders it inline and calls `onChange` for each selection.
 * Android opens a dialog, calls `onChange` on OK, and always ends with `onClose`.
 */
export interface DatePickerViewProps {
  mode: 'date' | 'time';
  /** `YYYY-MM-DD` in date mode, `HH:mm` in time mode. */
  value: string;
  /** `YYYY-MM-DD`. */
  maximumDate?: string;
  /** Applies in time mode. Defaults to the system setting. */
  uses24HourClock?: boolean;
  colorScheme: 'light' | 'dark';
  accentColor: string;
  accessibilityLabel: string;
  onChange: (value: string) => void;
  onClose: () => void;
}
