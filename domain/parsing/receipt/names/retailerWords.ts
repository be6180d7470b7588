import { splitList } from '../../../../shared/food/words';

/** Returns the source of a regular expression that matches any of the comma-separated sources in `list` as whole words. */
function createAlternation(list: string): string {
  const alternatives = splitList(list).join('|').replace(/'/g, "['’]?");
  return `(?<![a-zà-ÿ])(?:${alternatives})(?![a-zà-ÿ'’])`;
}

/** Retailers, their own brands and their ranges. A longer entry precedes one that it starts with. */
const OWN_BRANDS = `tesco, (by )?sainsbury's?, taste the difference, stamford st(reet)?( co)?, asda,
  extra special, just essentials( by)?, morrison's, (essential )?waitrose( & partners)?, m ?& ?s,
  co-?op, ocado, aldi, lidl, specially selected, everyday essentials, dunnes( stores)?, supervalu,
  great value, marketside, member's mark, kirkland( signature)?, kroger, simple truth,
  private selection, signature (select|farms|cafe), good (&|and) gather, market pantry,
  (by )?whole foods( market)?, everyday value, amazon fresh( brand)?, trader joe's, publix, wegmans,
  meijer, h-?e-?b, winco, safeway, food lion, president's choice, coles, woolworths`;

/** Initials and ranges that are an own brand only at the start of a name. */
const OWN_BRAND_PREFIXES = `js, ttd, wr, ess, gv, ks, kro, sto, wfm, ww, pc, finest, savers, the best,
  essentials?(?! oil), no name, compliments`;

/** Words about the offer, the price or how the product was sold. */
const SALE_WORDS = `sale, clearance, now, qty, each, eac, ea, per (lb|kg), net wt, wt, plu, shopped,
  weight-adjusted, loose(?! leaf), lse, ls, bulk, pk, pck, pkg, prepack(ed)?, pmp,
  (family|value|twin|multi|club) ?(pack|pk|size)`;

const SALE_WORD_PATTERN = new RegExp(
  String.raw`\(special\)|${createAlternation(SALE_WORDS)}`,
  'gi',
);
const OWN_BRAND_PATTERN = new RegExp(createAlternation(OWN_BRANDS), 'gi');
// The first group is a product code or a symbol before the name. A period can start a number: ".5% milk".
const OWN_BRAND_PREFIX_PATTERN = new RegExp(
  String.raw`^([^a-z]*)(?:${createAlternation(OWN_BRAND_PREFIXES)}[^\w.]*)+`,
  'i',
);

/** Removes sale words and own brands from a product description. A brand remains when it is the whole name. */
export function removeRetailerWords(description: string): string {
  const brandedText = description.replace(SALE_WORD_PATTERN, ' ');
  const unbrandedText = brandedText
    .replace(OWN_BRAND_PATTERN, ' ')
    .replace(OWN_BRAND_PREFIX_PATTERN, '$1');
  return /[a-z]{2}/i.test(unbrandedText) ? unbrandedText : brandedText;
}
