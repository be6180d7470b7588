import clsx from 'clsx';

/** Returns the border, background and height classes that all form controls share. */
export function getFieldClassName(hasError: boolean): string {
  return clsx(
    'min-h-12 rounded-field border bg-surface',
    hasError ? 'border-danger' : 'border-borderStrong',
  );
}
