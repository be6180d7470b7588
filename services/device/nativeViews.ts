export interface ScannedCode {
  value: string;
  /** The symbology as the camera library reports it, such as `ean-13` or `upce`. */
  codeType: string;
}

/** The camera preview. It fills its parent and draws no overlay. */
export interface BarcodeCameraViewProps {
  isActive: boolean;
  isTorchOn: boolean;
  /** Called for every frame that contains a code, so one code repeats while it is in view. */
  onCodesScanned: (codes: ScannedCode[]) => void;
  /** Called when the device has no camera or the camera fails. */
  onUnavailable: () => void;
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
  colorScheme: 'light' | 'dark';
  accentColor: string;
  accessibilityLabel: string;
  onChange: (value: string) => void;
  onClose: () => void;
}
