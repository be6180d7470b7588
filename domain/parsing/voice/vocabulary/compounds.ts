import type { CategoryId } from '../../../../shared/food/categories';
import {
  CHEESE_IDS,
  FRUIT_IDS,
  MEAT_AND_FISH_IDS,
  PRODUCE_IDS,
  VEGETABLE_IDS,
} from '../../../../shared/food/categoryGroups';

/** A food in `heads` forms one name with a preceding food from `modifiers` or `modifierIds`. */
interface CompoundRule {
  heads: string;
  modifiers: string;
  modifierIds?: CategoryId[];
}

const ANIMALS = `beef, veal, pork, lamb, mutton, goat, venison, bison, boar,
  chicken, turkey, duck, goose, rabbit, quail, pheasant, pigeon, guinea fowl`;

const SWEET_FLAVORS = `chocolate, milk chocolate, cinnamon, ginger, mint, fudge,
  butterscotch, marshmallow, oreo, pumpkin, rhubarb`;

const GRAINS = `corn, rye, spelt, buckwheat, barley, millet, sorghum, teff,
  semolina, cornmeal, tapioca, cassava, potato, sweet potato`;

const SAVORY_IDS = [...MEAT_AND_FISH_IDS, ...VEGETABLE_IDS, ...CHEESE_IDS];

/** Cuts and products, named after what they are made from: "lamb chops", "mango juice". */
const PRODUCT_RULES: CompoundRule[] = [
  {
    heads: `breast, thigh, wing, drumstick, drumette, leg, loin, tenderloin,
      shank, shoulder, joint, roast, hock, escalope, schnitzel, patty, skewer,
      kebab, kabob, nugget, goujon, rasher, lardon, roe, pate, tartare,
      sashimi, jerky`,
    modifiers: 'quorn, tofu, halloumi, coconut',
    modifierIds: MEAT_AND_FISH_IDS,
  },
  {
    heads: 'steak, rib, short rib, spare rib, sparerib',
    modifiers: `beef, veal, pork, lamb, venison, bison, turkey, gammon, ham,
      sirloin, ribeye, rib eye, rump, t bone, porterhouse, chuck, flank, fillet,
      tenderloin, loin, leg, shoulder, rib, top round, tuna, salmon, swordfish,
      halibut, cod`,
  },
  {
    heads: `sirloin, ribeye, rib eye, rump, brisket, chuck, flank, topside,
      silverside, top round, bottom round, filet mignon, oxtail, stew meat,
      dripping, suet, tallow, lard, marrow, marrow bone, scratching`,
    modifiers: 'beef, veal, pork, lamb, venison, bison, corned beef',
  },
  {
    heads: `mince, sausage, sausage meat, chipolata, burger, meatball, kofta,
      liver, kidney, tongue, gizzard, giblet, sweetbread, trotter, hot dog,
      frank, satay, foie gras`,
    modifiers: `${ANIMALS}, quorn, salmon, chorizo, andouille, kielbasa, merguez`,
  },
  {
    heads: 'juice, smoothie, nectar',
    modifiers: 'prune, pickle',
    modifierIds: PRODUCE_IDS,
  },
  {
    heads: `yogurt, yoghurt, skyr, kefir, lassi, jam, jelly, marmalade,
      preserves, conserve, curd, soda, seltzer, lemonade, cordial, drink,
      ginger ale, iced tea, kombucha, cider, brandy, vodka, bitters, jello,
      gelatin`,
    modifiers: 'ginger, rhubarb, chili, chilli, mint',
    modifierIds: FRUIT_IDS,
  },
  {
    heads: `ice cream, gelato, sorbet, sherbet, popsicle, ice lolly,
      milkshake, pudding, custard, mousse, trifle, cheesecake, cake,
      sponge cake, pound cake, cupcake, muffin, brownie, doughnut, donut,
      scone, croissant, pastry, danish, turnover, strudel, cobbler, tart, pie,
      pancake, waffle, flapjack, macaroon, cookie, biscuit, shortbread,
      biscotti, wafer, candy, fudge, sprinkles, syrup, granola bar,
      protein bar, protein powder`,
    modifiers: SWEET_FLAVORS,
    modifierIds: FRUIT_IDS,
  },
  {
    heads: 'cake, cookie, biscuit, muffin, scone',
    modifiers: `carrot, corn, potato, oatmeal, sugar, buttermilk, gingerbread,
      shortbread, digestive, amaretti, wafer, sandwich, gingersnap`,
  },
  {
    heads: `soup, chowder, bisque, stew, casserole, curry, korma, tikka masala,
      vindaloo, jalfrezi, rogan josh, biryani, risotto, paella, stir fry,
      fried rice, chow mein, pad thai, stroganoff, tagine, gratin, mash, pie,
      pot pie, pasty, tart, quiche, pizza, lasagna, lasagne, pasta bake,
      ravioli, tortellini, tortelloni, gnocchi, sandwich, panini, burrito, taco,
      enchilada, quesadilla, fajita, empanada, dumpling, gyoza, potsticker,
      samosa, pakora, bhaji, spring roll, omelet, omelette, frittata`,
    modifiers: 'miso, wonton, tofu, tortilla, barley, deli meat',
    modifierIds: SAVORY_IDS,
  },
  {
    heads: `stock, stock cube, stock pot, broth, bone broth, consomme, bouillon,
      gravy, gravy granule, stuffing, ramen, noodle`,
    modifiers: `${ANIMALS}, ham, fish, seafood, shellfish, shrimp, lobster, clam,
      veg, mushroom, onion, dashi, miso, cream, sausage`,
  },
  {
    heads: 'spice, dressing, vinaigrette, dip',
    modifiers: `salad, curry, taco, fajita, satay, korma, tikka masala, ranch,
      balsamic, mustard, honey mustard, hoisin, worcestershire, tabasco,
      sriracha, tamari, ponzu, adobo, harissa, gochujang, miso, wasabi,
      horseradish, tahini, pesto, hollandaise, chimichurri, tzatziki, tamarind,
      wine, cocoa, cacao, espresso, matcha, tea, hot chocolate, custard,
      buttermilk, pudding, cake, brownie, muffin, pancake, waffle, biscuit,
      cornbread, batter, stuffing, gravy, soup, coleslaw, slaw, drink, cream,
      butter, yogurt, yoghurt, cider, brandy, chocolate`,
    modifierIds: [...SAVORY_IDS, ...FRUIT_IDS, 'herbs', 'spices'],
  },
  {
    heads: 'relish, salsa, pesto, pickle, hummus',
    modifiers: `fruit, mango, lime, apple, peach, pineapple, fig, tomato, tomatillo,
      onion, corn, pepper, chili, chilli, beetroot, basil, mint, tamarind, pickle`,
  },
  {
    heads: 'oil, cooking spray',
    modifiers:
      'coconut, avocado, corn, soybean, flaxseed, truffle, chili, chilli, chile, olive oil, oil',
  },
  {
    heads: 'vinegar',
    modifiers:
      'wine, sherry, champagne, cider, apple cider, balsamic, rice, tarragon',
  },
  {
    heads: 'flour, starch, syrup, bran',
    modifiers: `${GRAINS}, coconut, cake, pastry, arrowroot, agave`,
  },
  {
    heads:
      'bread, loaf, roll, bun, bagel, baguette, toast, flatbread, naan, wrap, breadcrumb, crumb, crouton',
    modifiers: `${GRAINS}, sourdough, brioche, ciabatta, focaccia, challah,
      pumpernickel, pita, pitta, naan, sandwich, sub, burger, hamburger,
      hot dog, tortilla, garlic, onion, cinnamon, poppy seed, panko, cracker`,
  },
  { heads: 'roll, bun, loaf, crumb, flour', modifiers: 'bread' },
  {
    heads: 'chip, crisp, cracker, crispbread',
    modifiers: `${GRAINS}, banana, plantain, apple, coconut, kale, pita, bagel,
      nacho, tortilla, soda, prawn, rice, water, oyster, saltine, butterscotch, milk chocolate`,
  },
  {
    heads: 'seed',
    modifiers: 'pumpkin, chia, flax, dill, onion',
    modifierIds: ['spices'],
  },
  {
    heads: 'salad',
    modifiers: `arugula, rocket, kale, beet, beetroot, quinoa, couscous, seaweed,
      crab, bean sprout, fennel, papaya, watercress`,
  },
  {
    heads: 'tea, tea bag, teabag',
    modifiers:
      'mint, lemon, ginger, peach, fruit, chai, matcha, earl grey, rooibos, chamomile',
    modifierIds: ['spices'],
  },
  {
    heads: 'cress, microgreen',
    modifiers: 'amaranth, daikon, mustard, radish',
    modifierIds: ['herbs'],
  },
];

/** Varieties followed by their generic name: "cheddar cheese", "basmati rice". */
const VARIETY_RULES: CompoundRule[] = [
  {
    heads: 'cheese, cheese slice',
    modifiers: 'quark',
    modifierIds: CHEESE_IDS,
  },
  { heads: 'rice', modifiers: 'basmati, arborio, saffron' },
  { heads: 'beef, steak', modifiers: 'sirloin, chuck, round, brisket' },
  { heads: 'caviar', modifiers: 'salmon, trout' },
  {
    heads: 'salad dressing',
    modifiers: 'mustard, ranch, balsamic, blue cheese, poppy seed',
  },
  {
    heads: 'pasta, noodle',
    modifiers: `spaghetti, penne, fusilli, rigatoni, macaroni, linguine, linguini,
      fettuccine, tagliatelle, pappardelle, farfalle, orzo, orecchiette,
      bucatini, rotini, ziti, ditalini, conchiglie, cavatappi, gemelli,
      capellini, angel hair, vermicelli, ramen, udon, soba, buckwheat, egg`,
  },
  {
    heads: 'bean',
    modifiers: 'cannellini, borlotti, pinto, garbanzo, espresso, cocoa',
  },
  {
    heads: 'potato',
    modifiers: 'russet, yukon gold, maris piper, king edward, fingerling',
  },
  { heads: 'lettuce', modifiers: 'romaine, iceberg, little gem, cos, frisee' },
  { heads: 'cabbage', modifiers: 'napa, savoy' },
  {
    heads: 'squash',
    modifiers: 'butternut, kabocha, delicata, pattypan, chayote, lemon',
  },
  {
    heads: 'pepper, bell pepper, chili, chilli, chile, pepper flake',
    modifiers: `chili, chilli, chile, jalapeno, serrano, habanero, poblano,
      scotch bonnet, shishito, padron, ancho, guajillo, chipotle, orange`,
  },
  {
    heads: 'mushroom',
    modifiers:
      'shiitake, portobello, portabella, cremini, crimini, porcini, chanterelle, morel, enoki, maitake',
  },
  {
    heads: 'apple',
    modifiers: 'pink lady, gala, braeburn, honeycrisp, granny smith, bramley',
  },
  { heads: 'olive', modifiers: 'kalamata' },
  { heads: 'date', modifiers: 'medjool' },
  { heads: 'nut', modifiers: 'macadamia' },
  { heads: 'clam', modifiers: 'littleneck' },
  { heads: 'tuna, fish', modifiers: 'ahi, albacore, tuna, cod' },
  { heads: 'mustard', modifiers: 'dijon' },
  { heads: 'salt', modifiers: 'celery, onion, truffle, seasoning' },
  { heads: 'sugar', modifiers: 'demerara, muscovado, coconut, stevia' },
  { heads: 'sprinkles', modifiers: 'candy, sugar' },
  { heads: 'coffee, coffee bean', modifiers: 'espresso, cold brew' },
  { heads: 'cereal', modifiers: 'cheerios, rice krispies, special k' },
  { heads: 'whisky, whiskey', modifiers: 'bourbon, rye' },
  {
    heads: 'wine',
    modifiers:
      'rice, port, sherry, marsala, madeira, merlot, chardonnay, riesling',
  },
];

export const COMPOUND_RULES = [...PRODUCT_RULES, ...VARIETY_RULES];
