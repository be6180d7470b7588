import { createWordSet, splitList } from '../../../../shared/food/words';
import { PhraseSet } from '../phraseSet';

/**
 * Adjectives. An unlisted word before a food also joins its name, so this needs only
 * those that can follow a food, and expressions that contain a number, keyword or food.
 */
export const DESCRIPTORS = new PhraseSet(`fresh, frozen, dried, canned, tinned,
  raw, cooked, uncooked, smoked, unsmoked, salted, unsalted, sweetened,
  unsweetened, organic, ripe, whole, ground, minced, sliced, diced, chopped,
  grated, shredded, peeled, pitted, roasted, toasted, boneless, skinless,
  seedless, plain, large, small, medium, big, mild, mature, lean, light, red,
  green, yellow, white, black, brown, opened, unopened, homemade, skimmed, skim,
  store bought, shop bought, home made, half fat, half moon, zero sugar,
  zero fat, zero calorie, double zero, 00, three cheese, four cheese,
  five cheese, 3 cheese, 4 cheese, 1000 island, left over, open cup, open faced, washing up,
  all purpose, all butter, all natural, all beef, bone in, skin on, shell on,
  head on, tail on, in shell, ready to eat, ready to cook, ready to bake,
  ready to roll, ready to use, ripe and ready, no added sugar, no sugar added,
  no salt added, no added salt, no boil, no bake, no pulp, low salt, low sugar,
  reduced salt, reduced sugar, sweet and sour, hot and sour, hot and spicy,
  sweet and salty, thick and creamy, black and white, red and white, day old,
  free from, very, really, flat leaf, loose leaf, honey roast, honey roasted, honey glazed,
  honey smoked, maple smoked, maple cured, beer battered, salt cured, oil cured,
  dark roast, medium roast, light roast, french roast, long grain, short grain,
  medium grain, whole grain, multi grain, whole wheat, bow tie, sugar free,
  fat free, wheat free, nut free, egg free, meat free, salt free, grain free,
  soy free, honey wheat, garlic stuffed, cheese stuffed, feta stuffed`);

/** Nouns that continue the name before them: "basil leaves", "pecan halves". */
export const PARTS = new PhraseSet(`leaf, leaves, stem, stems, stalk, stalks,
  sprig, sprigs, frond, fronds, floret, florets, spear, spears, tip, tips, tops,
  shoot, shoots, root, roots, bulb, bulbs, head, heads, heart, hearts, crown,
  crowns, pod, pods, kernel, kernels, husk, husks, flower, flowers, blossom,
  blossoms, petal, petals, bud, buds, cap, caps, thread, threads, strands, peel,
  peels, rind, rinds, skin, skins, pulp, flesh, segment, segments, halves,
  quarters, piece, pieces, chunk, chunks, cube, cubes, slice, slices, strip,
  strips, stick, sticks, batons, wedge, wedges, ring, rings, rounds, square,
  squares, ribbons, flake, flakes, shavings, curls, crumbles, granules,
  crystals, pearls, bits, bites, ball, balls, bar, bars, block, blocks, sheet,
  sheets, shell, shells, cases, crust, crusts, base, bases, nests, twist,
  twists, spirals, finger, fingers, thins, puffs, buttons, drops, morsels, minis,
  singles, tender, tenders, dippers, link, links, bone, bones, carcass,
  carcasses, neck, necks, backs, feet, tail, tails, claw, claws, cheek, cheeks,
  belly, knuckle, knuckles, rack, racks, medallions, parts, portions, trimmings,
  scraps, fat, meal, concentrate, blend, medley, substitute, alternative, filling,
  topping, wrapper, wrappers, kit, kits, brine, liquid, pack, packs, packet,
  packets, sachets, pouches, bag, bags, box, boxes, carton, cartons, bottle,
  bottles, cans, tins, jar, jars, pot, pots, tub, tubs, cups, cones, capsules,
  confit, ink, pollen, melts, rods, weights, groats, nibs, niblets, shreds,
  slivers, hulls, pits, tubes,
  blade, whites, zero, max, on the vine, on the bone, in the shell`);

/** Words that join the foods on both sides into one name: "tuna in oil", "sugar free jam". */
export const CONNECTORS = new PhraseSet(`of, in, with, n, de, di, del, du, al,
  alla, au, a la, con, e, en, flavor, flavour, flavored, flavoured, style,
  based, fed, covered, coated, filled, infused, crusted, wrapped, topped,
  scented, packed, marinated in, with their, with its, in their, in its`);

const FLAVOR_PAIR_LIST = `salt and vinegar, salt and pepper, cheese and onion,
  sour cream and onion, sour cream and chive, ham and cheese, cheese and ham,
  ham and pineapple, ham and mushroom, cheese and tomato, tomato and basil,
  tomato and mozzarella, tomato and mascarpone, leek and potato,
  potato and leek, carrot and coriander, pea and ham, pea and mint,
  broccoli and stilton, broccoli and cheddar, chicken and mushroom,
  chicken and leek, chicken and bacon, chicken and vegetable, chicken and rice,
  steak and ale, steak and onion, pork and apple, pork and leek, lamb and mint,
  egg and cress, bacon and egg, spinach and ricotta, spinach and feta,
  spinach and artichoke, garlic and herb, lemon and herb, lemon and garlic,
  lemon and ginger, lemon and lime, honey and garlic, honey and mustard,
  honey and nut, ginger and garlic, chili and garlic, chilli and garlic,
  sage and onion, fruit and nut, apple and cinnamon, apple and blackberry,
  apple and blackcurrant, orange and mango, strawberry and banana,
  cinnamon and raisin, oatmeal and raisin, coffee and walnut, date and walnut,
  cookies and cream, peanut butter and jelly`;

/** Two foods that name one flavor before a product, with or without "and". */
export const FLAVOR_PAIRS = new PhraseSet(
  splitList(FLAVOR_PAIR_LIST)
    .flatMap(pair => [pair, pair.replace(' and ', ' ')])
    .join(),
);

/** Nouns that, in the singular, describe the next food and rarely name an item. */
export const ATTRIBUTIVE_NOUNS = createWordSet(`leftover, takeaway, takeout,
  decaf, fry, snack, dessert, dinner, lunch, skimmed, wheat, grain, oat, seed,
  herb, spice, vegetable, citrus, orange, cherry, grape, olive, pea, noodle, cookie,
  biscuit, cracker, chip, crisp, caramel, toffee, roast`);

/** Nouns too vague to name an item alone, so any singular food before them describes them. */
export const DEPENDENT_NOUNS = new PhraseSet(`sauce, dressing, dip, mix, paste,
  powder, extract, essence, flavoring, flavouring, seasoning, spice, rub,
  marinade, glaze, spread, puree, compote, chutney, relish, zest, frosting,
  icing, sprinkles, gravy, syrup, roe, dough, batter, crumbs, slaw, meat, liqueur, drink, seed, seeds, starch,
  dripping, drippings, lecithin,
  cleaner, remover, spray, gel, wash, brush, tablets, refill, liners, filters`);
