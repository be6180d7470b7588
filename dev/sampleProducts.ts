import type { Product } from '../shared/api/products';
import type { CategoryId } from '../shared/food/categories';

type ProductRow = [
  barcode: string,
  name: string,
  brand: string,
  categoryHint: CategoryId,
];

const PRODUCT_ROWS: ProductRow[] = [
  ['9521234000013', 'Semi-skimmed milk', 'Farmhouse', 'dairy'],
  ['9521234000020', 'Greek yogurt', 'Farmhouse', 'dairy'],
  ['9521234000037', 'Double cream', 'Farmhouse', 'dairy'],
  ['9521234000044', 'Salted butter', 'Farmhouse', 'butter'],
  ['9521234000051', 'Free-range eggs', 'Farmhouse', 'eggs'],
  ['9521234000068', 'Mature cheddar', 'Farmhouse', 'hard_cheese'],
  ['9521234000075', 'Feta', 'Olive Row', 'soft_cheese'],
  ['9521234000082', 'Mozzarella', 'Olive Row', 'soft_cheese'],
  ['9521234000099', 'Chicken thighs', 'Oakfield', 'poultry'],
  ['9521234000105', 'Sirloin steak', 'Oakfield', 'red_meat'],
  ['9521234000112', 'Beef mince', 'Oakfield', 'ground_meat'],
  ['9521234000129', 'Pork sausages', 'Oakfield', 'ground_meat'],
  ['9521234000136', 'Smoked bacon', 'Oakfield', 'cured_meat'],
  ['9521234000143', 'Sliced ham', 'Oakfield', 'deli_meat'],
  ['9521234000150', 'Salmon fillets', 'North Quay', 'fish'],
  ['9521234000167', 'King prawns', 'North Quay', 'shellfish'],
  ['9521234000174', 'Firm tofu', 'Green Acre', 'meat_free'],
  ['9521234000181', 'Hummus', 'Olive Row', 'dips'],
  ['9521234000198', 'Spinach tortellini', 'Olive Row', 'fresh_pasta'],
  ['9521234000204', 'Strawberries', 'Green Acre', 'berries'],
  ['9521234000211', 'Blueberries', 'Green Acre', 'berries'],
  ['9521234000228', 'Red grapes', 'Green Acre', 'fruit'],
  ['9521234000235', 'Lemons', 'Green Acre', 'citrus'],
  ['9521234000242', 'Gala apples', 'Green Acre', 'apples'],
  ['9521234000259', 'Baby spinach', 'Green Acre', 'leafy_greens'],
  ['9521234000266', 'Broccoli', 'Green Acre', 'tender_vegetables'],
  ['9521234000273', 'Chestnut mushrooms', 'Green Acre', 'tender_vegetables'],
  ['9521234000280', 'Carrots', 'Green Acre', 'root_vegetables'],
  ['9521234000297', 'New potatoes', 'Green Acre', 'potatoes'],
  ['9521234000303', 'Red onions', 'Green Acre', 'onions'],
  ['9521234000310', 'Sourdough loaf', 'Mill Lane', 'bakery'],
  ['9521234000327', 'Flour tortillas', 'Mill Lane', 'wraps'],
  ['9521234000334', 'Porridge oats', 'Mill Lane', 'dry_goods'],
  ['9521234000341', 'Basmati rice', 'Mill Lane', 'dry_goods'],
  ['9521234000358', 'Penne', 'Olive Row', 'dry_goods'],
  ['9521234000365', 'Smoked paprika', 'Olive Row', 'spices'],
  ['9521234000372', 'Chopped tomatoes', 'Olive Row', 'canned'],
  ['9521234000389', 'Chickpeas', 'Olive Row', 'canned'],
  ['9521234000396', 'Tuna in olive oil', 'North Quay', 'canned'],
  ['9521234000402', 'Peanut butter', 'Mill Lane', 'condiments'],
  ['9521234000419', 'Dark chocolate', 'Mill Lane', 'snacks'],
  ['9521234000426', 'Orange juice', 'Green Acre', 'juice'],
  ['9521234000433', 'Sparkling water', 'North Quay', 'drinks'],
  ['9521234000440', 'Frozen peas', 'Green Acre', 'frozen'],
];

/** Fictional products. GS1 reserves the prefix 952 for demonstrations, so no real product has these barcodes. */
export const SAMPLE_PRODUCTS: Product[] = PRODUCT_ROWS.map(
  ([barcode, name, brand, categoryHint]) => ({
    barcode,
    name,
    brand,
    categoryHint,
  }),
);
