import { FREE_LIMITS } from '../../domain/records/freeLimits';
import { formatCount } from '../../utils/formatCount';
import type { LegalPage } from './legalPage';

export const TERMS_PAGE: LegalPage = {
  title: 'Terms of use',
  summary:
    'Stillgood helps your household keep track of its food. By using it, you agree to these terms.',
  sections: [
    {
      heading: 'Dates are estimates',
      body: 'A suggested date is a guide, not a guarantee that food is safe. Follow the date and storage advice on the label, and throw food out if you’re in doubt. Your phone may delay or silence reminders.',
    },
    {
      heading: 'Recipes come from AI',
      body: 'Recipe ideas, including the built-in cookbook, are written by AI. They can be wrong, and they don’t know about your allergies or diet. Check the ingredients and cook food thoroughly.',
    },
    {
      heading: 'Free and Pro',
      body: `The free plan holds ${formatCount(FREE_LIMITS.items, 'item')} and ${formatCount(FREE_LIMITS.lists, 'shopping list')}. Pro removes those limits and adds recipe ideas, smarter voice adding and family sharing. The owner’s Pro covers everyone in their household.`,
    },
    {
      heading: 'Renewal and cancellation',
      body: 'A subscription renews at the price and period shown when you bought it, until you cancel it where you bought it. If Pro ends, nothing is deleted: you keep everything, and can add more once you’re within the free limits.',
    },
    {
      heading: 'Sharing',
      body: 'Everyone in a household can see, change and delete its items and lists. Anyone holding an unused invite link can join, so send links only to people you trust.',
    },
    {
      heading: 'Your data is yours',
      body: 'You can export or delete it in Settings at any time.',
    },
    {
      heading: 'No warranty',
      body: 'Stillgood is provided as it is, to the extent the law allows. Nothing here limits your rights as a consumer.',
    },
  ],
};
