// 74°C is the figure for poultry. It applies to all meat, because "Minced meat" and "Sausages" accept poultry.
export const UNTIL_MEAT_IS_DONE =
  'until no pink remains and the thickest part reaches 74°C';
export const UNTIL_FISH_IS_DONE =
  'until the fish is opaque, flakes easily and reaches 63°C';
export const UNTIL_PRAWNS_ARE_DONE =
  'until the prawns are pink, opaque and hot right through';
export const UNTIL_REHEATED = 'until steaming hot right through, at 74°C';

export const BOIL_RICE_STEP =
  'Meanwhile, boil the rice for the time on its packet, until tender and steaming hot.';
export const STORE_RICE_STEP =
  'Chill leftover rice within an hour. Eat it within a day, and reheat it only once, until steaming hot.';
