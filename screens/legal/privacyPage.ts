import { RETENTION_DAYS } from '../../domain/items/retention';
import type { LegalPage } from './legalPage';

export const PRIVACY_PAGE: LegalPage = {
  title: 'Privacy',
  summary:
    'Your kitchen lives on your device. There are no ads, we don’t track you, and you don’t need an account to keep track of your food.',
  sections: [
    {
      heading: 'Your private kitchen',
      body: `Items, lists and locations are stored on this device. On Apple devices they also sync through your own iCloud account. Used and discarded items are deleted after ${RETENTION_DAYS} days.`,
    },
    {
      heading: 'If you sign in',
      body: 'Our server stores your email address, an account ID and whether you have Pro. We email you only to send sign-in codes. After you delete your account, we keep a scrambled code for each of its devices for two years, with nothing that identifies you, so that they can tell it’s gone.',
    },
    {
      heading: 'If you share or sync with your account',
      body: 'Our server stores that household’s items, with their prices and notes, and its lists, locations and member names, so that everyone in it sees the same thing. Stop sharing removes them from the server.',
    },
    {
      heading: 'Barcodes, receipts, dates and spreadsheets',
      body: 'They’re all read on your device. We delete our copy of a photo as soon as it’s been read, and never send it anywhere. From a receipt we keep only what you bought, its prices and the date. A product lookup sends only the barcode, and nothing about your account.',
    },
    {
      heading: 'Scanning on Android',
      body: 'On Android, Google’s ML Kit reads barcodes and photos. It sends Google usage figures: your phone’s model and system version, this app’s version, an identifier, and how long the reading took or why it failed. It sends no pictures or text.',
    },
    {
      heading: 'Speaking',
      body: 'Your phone turns speech into text, on the device where it can. Otherwise it sends the audio to its own speech service, usually Apple’s or Google’s. Stillgood never stores or uploads audio.',
    },
    {
      heading: 'AI features',
      body: 'We ask before the first use. Recipe ideas send only item names to the AI service; the built-in cookbook sends nothing. Smarter voice adding sends only the words you said, the date and your region.',
    },
    {
      heading: 'Crash reports',
      body: 'If the app crashes, a technical report goes to Bugsnag with your device model and its system version. It holds no item or member names.',
    },
    {
      heading: 'Export and deletion',
      body: 'In Settings you can export your data, delete it from this device and iCloud, and delete your account from our server.',
    },
  ],
};
