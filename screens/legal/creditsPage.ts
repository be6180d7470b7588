import type { LegalPage } from './legalPage';

export const CREDITS_PAGE: LegalPage = {
  title: 'Credits',
  summary: 'Stillgood builds on work that others have shared freely.',
  sections: [
    {
      heading: 'USDA FoodKeeper',
      body: 'Suggested expiry dates are based on FoodKeeper, from the Food Safety and Inspection Service of the US Department of Agriculture. The USDA doesn’t endorse this app.',
    },
    {
      heading: 'Open Food Facts',
      body: 'Product names, brands and categories include information from Open Food Facts contributors (openfoodfacts.org), available under the Open Database License (opendatacommons.org/licenses/odbl).',
    },
    {
      heading: 'Food catalog and cookbook',
      body: 'The list of foods and the built-in recipes were written for Stillgood by an AI model. The recipes haven’t been tested in a kitchen.',
    },
    {
      heading: 'Typefaces',
      body: 'Fraunces and Plus Jakarta Sans are used under the SIL Open Font License 1.1.',
    },
    { heading: 'Icons', body: 'Lucide icons are used under the ISC License.' },
  ],
};
