export const ITEM_FIELD_LABELS: Record<string, string> = {
  name: 'name',
  brand: 'brand',
  barcode: 'barcode',
  quantity: 'quantity',
  unit: 'unit',
  location: 'location',
  categoryId: 'category',
  purchasedAt: 'date bought',
  expiresAt: 'expiry date',
  note: 'note',
  price: 'price',
};
