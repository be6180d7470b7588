import { splitList } from '../../../../shared/food/words';

/**
 * Abbreviations that are too short or too irregular to match by their letters.
 * Each entry is "abbreviations=expansions", and a vertical bar separates alternatives.
 */
const ABBREVIATION_LIST = `org|orgnc|og=organic, bnls|bnlss|bless=boneless, sknls|skls|sknlss=skinless,
  bs|b/s|bnsl=boneless skinless, s/skm|s/skim|s/skimmed|sskim=semi skimmed, skm=skim,
  f/r|f/range=free range, lf=low fat, rf=reduced fat, gf=gluten free, xv|ev=extra virgin,
  s/r=self raising, ap=all purpose, w/meal=wholemeal, w/=with, lg|lrg|lge=large, xl|xlg=extra large,
  med|md=medium, sm|sml=small, whl=whole, wht|wh=white|wheat, blk=black, grn=green|grain,
  brn|brwn=brown, yel|ylw|yllw=yellow, rd=red, gld=gold, frz|frzn|fzn|froz=frozen, frsh=fresh,
  smk|smkd=smoked, ckd=cooked, rst=roast, rstd=roasted, grd|grnd|gr=ground|green,
  shrd|shred|shr=shredded, slc|slcd|sli=sliced, chpd=chopped, swt=sweet,
  unswt|unswtnd=unsweetened, unsltd|uns=unsalted, sltd=salted, sdls|sdlss=seedless, nat|ntrl=natural,
  orig=original, asst|asstd=assorted, lt=light, hvy=heavy, dbl=double, sgl=single,
  pln=plain, shrp=sharp, mat=mature|mat, grk=greek, ital=italian, mex=mexican, amer=american,
  eng=english, brit=british, bby=baby, dk|drk=dark, xtra=extra, spk|sprk|sprkl|spkl=sparkling,
  rotis=rotisserie, homo=homogenized, chk|chkn|chickn|chikn|chiken|ckn|chx|chic|chix|chck=chicken,
  chick=chicken|chick, brst|brs=breast, thgh=thigh, bf=beef, prk=pork, trky|tky|turk|trk=turkey,
  stk=steak|stick|stock, stks=steaks|sticks, saus|ssg|sausg=sausage, sau=sausage|sauce, bcn=bacon,
  flt|fil|fllt=fillet, flts|fllts=fillets, slmn|salm=salmon, shrmp|shmp=shrimp, drums=drumsticks,
  rnd=round, stuff|stfd=stuffed, gt=goat, ot=oat, sy=soy,
  tndr=tender, mlk=milk, chs|chse|chz=cheese, ched|chdr|chd=cheddar, mozz|moz=mozzarella,
  parm=parmesan, prov=provolone, mont=monterey, jck=jack, cott=cottage, crm=cream, sr=sour|self raising,
  yog|ygt|ygrt|yogh|yghrt=yogurt, btr|bttr|butt=butter|butt, marg=margarine|margherita,
  h&h=half and half, pb=peanut butter, pnt|pnut=peanut, oj=orange juice, jc|jce=juice, wtr|h2o|h20=water,
  bev=beverage, cof|coff=coffee, tom|tmto=tomato, toms=tomatoes, pot=potato|pot, pots=potatoes|pots,
  ptto=potato, onn=onion, mush|mshrm=mushroom, broc|brocc=broccoli, cauli=cauliflower,
  cuc|cuke=cucumber, cucs|cukes=cucumbers, avos=avocados, lett|let=lettuce, rom=romaine, spin=spinach, avo|avoc=avocado,
  pep|pepp=pepper|pepperoni, ppr=pepper|paper, veg=vegetable, ban|bnna=banana, apl|appl=apple,
  straw=strawberry|straw, strwb|strawb|stwb=strawberry, strawbs=strawberries, blueb|bluebry=blueberry,
  rasp=raspberry, cran=cranberry, crn=corn|cranberry, chry|chy=cherry, lem|lmn=lemon, grp=grape, grm=graham|germ, grms=grahams,
  orng=orange, pom=pomegranate, alm=almond, brd=bread|breaded, bgl=bagel, tort=tortilla|tortelloni,
  sdough=sourdough, choc|chc=chocolate, van|vnla=vanilla, cinn|cin=cinnamon, hny=honey,
  sce=sauce, drsg|drs=dressing, pdr|pwd|pwdr=powder, bns=beans|buns, sld=salad, crl=cereal,
  bisc=biscuit, cky|cki=cookie, chp=chip|chop, chps=chips|chops, sw|sndwch|sand=sandwich, pza=pizza,
  twl=towel, twls=towels, tiss=tissue, det=detergent, liq=liquid, clnr=cleaner,
  deod=deodorant, batt=batteries|battered, cond=condensed|conditioner, t/paste=toothpaste`;

export const EXPANSIONS_BY_ABBREVIATION: ReadonlyMap<string, string[]> =
  new Map(
    splitList(ABBREVIATION_LIST).flatMap(entry => {
      const [abbreviations, expansions] = entry
        .split('=')
        .map(list => list.split('|'));
      return abbreviations.map(
        abbreviation => [abbreviation, expansions] as const,
      );
    }),
  );

/** Words of product names that are not foods. They can complete an abbreviation, and are never taken for one. */
export const DESCRIPTIVE_WORDS =
  splitList(`organic, boneless, skinless, seedless, unsalted, salted,
  unsmoked, smoked, unsweetened, sweetened, sliced, diced, chopped, grated, shredded, minced, crushed,
  peeled, roasted, toasted, grilled, cooked, breaded, battered, seasoned, marinated, stuffed, flavored,
  frozen, fresh, chilled, natural, original, classic, traditional, premium, select, finest, essential,
  everyday, value, family, large, medium, small, jumbo, extra, whole, loose, bunch, lean, thick, thin,
  mature, mild, sharp, spicy, smooth, crunchy, creamy, crispy, chunky, streaky, ripe, tender, tenders,
  reduced, light, lite, diet, zero, nonfat, virgin, range, cage, fairtrade, british, irish, scottish,
  australian, atlantic, white, yellow, purple, assorted, variety, vegan, gluten, spreadable, farm,
  farms, house, home, land, valley, country, market, brand, best, good, simply, pure, real, taste,
  choice, nature, harvest, pack, size, skin, less, more, new, big, top, pan, per, for, from, to, or, prebiotic,
  probiotic, no, al, can, jar, charge`);
