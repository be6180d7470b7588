import type { ComponentType } from 'react';
import EntryIllustration from './EntryIllustration';
import PermissionList from './PermissionList';
import ReminderIllustration from './ReminderIllustration';
import WelcomeIllustration from './WelcomeIllustration';

export interface OnboardingStep {
  title: string;
  message: string;
  buttonLabel: string;
  /** Decorative content above the title. */
  Illustration?: ComponentType;
  /** Interactive content below the message. */
  Controls?: ComponentType;
}

export const ONBOARDING_STEPS: OnboardingStep[] = [
  {
    title: 'Eat it while it’s still good',
    message:
      'Know what’s in your kitchen and get a reminder before anything expires.',
    buttonLabel: 'Get started',
    Illustration: WelcomeIllustration,
  },
  {
    title: 'Unpack in seconds',
    message:
      'Photograph the receipt, scan the barcodes or say what you bought. We’ll suggest the expiry dates.',
    buttonLabel: 'Next',
    Illustration: EntryIllustration,
  },
  {
    title: 'Know what to use next',
    message:
      'See what needs eating first. After dinner or a week away, a few taps bring your list up to date.',
    buttonLabel: 'Next',
    Illustration: ReminderIllustration,
  },
  {
    title: 'Set up your kitchen',
    message:
      'All three are optional. You can turn them on later, when you need them.',
    buttonLabel: 'Continue',
    Controls: PermissionList,
  },
];

export const LAST_STEP_INDEX = ONBOARDING_STEPS.length - 1;
