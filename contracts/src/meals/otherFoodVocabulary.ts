/**
 * Unregulated foods, as comma-separated synonyms. They match across languages, and their compound terms prevent a
 * false match: "noix de coco" is not a tree nut, "blé d'Inde" is not wheat, and "pomme de terre" is not an apple.
 * A known food is never read as a misspelling: "lapin" is not "lupin". The key and the first term name the whole food.
 */
export const OTHER_FOOD_VOCABULARY: Record<string, string> = {
  apple: "pomme, apple, applesauce, beurre de pomme, apple butter",
  apricot: "abricot, apricot, abricot sec, abricot séché, dried apricot",
  avocado: "avocat, avocado, guacamole",
  banana: "banane, banana, pain aux bananes, banana bread",
  bean: "haricot, bean, fève, flageolet, haricot beurre, fèves au lard, baked beans, fève germée, légumineuse",
  beef: "bœuf, beef, veau, veal, noix de veau, protéine bovine",
  blueberry: "bleuet, myrtille, blueberry, petits fruits, fruits rouges, berry",
  caper: "câpre, caper",
  carrot: "carotte, carrot, gâteau aux carottes, carrot cake, carottes râpées",
  cherry: "cerise, cherry",
  chicken: `poulet, chicken, volaille, poultry, pépite de poulet, salade de poulet, chicken salad, poulet frit,
    fried chicken, chicken finger, chicken tender, chicken strip`,
  chickpea: "pois chiche, chickpea, chick pea, farine de pois chiche, houmous, hummus, falafel, légumineuse",
  cinnamon: "cannelle, cinnamon",
  cocoa: "cacao, cocoa, chocolat, chocolate, beurre de cacao, cocoa butter",
  coconut: `noix de coco, coconut, coco, lait de coco, lait de noix de coco, crème de coco, crème de noix de coco,
    beurre de coco, beurre de noix de coco, farine de coco, coconut milk, coconut flour`,
  corn: `maïs, corn, blé d'Inde, polenta, popcorn, cornmeal, farine de maïs, semoule de maïs, corn flour, pâté chinois,
    corn flakes`,
  eggplant: "aubergine, eggplant, caviar d'aubergine",
  garlic: "ail, garlic, aïoli",
  lemon: "citron, lemon, lime, agrume, citrus",
  lentil: "lentille, lentil, dahl, dal, légumineuse",
  lettuce: "laitue, lettuce",
  mango: "mangue, mango",
  mushroom: "champignon, mushroom, pleurote, oyster mushroom",
  nutmeg: "muscade, noix de muscade, noix muscade, nutmeg",
  onion: "oignon, onion",
  orange: "orange, clémentine, mandarine, tangerine, agrume, citrus",
  pea: "pois, petit pois, pea, légumineuse",
  peach: "pêche, peach, nectarine",
  pear: "poire, pear",
  pineapple: "ananas, pineapple",
  pork: "porc, pork, jambon, ham, bacon, lardon, noix de jambon, fèves au lard, cretons",
  potato: `pomme de terre, patate, potato, parmentier, pâté chinois, shepherd's pie, frite, fries,
    salade de pommes de terre, salade de patates, potato salad`,
  rabbit: "lapin, rabbit",
  raspberry: "framboise, raspberry, petits fruits, fruits rouges, berry",
  rice: `riz, rice, risotto, lait de riz, rice milk, farine de riz, rice flour, nouille de riz, rice noodle,
    vermicelle de riz, rice vermicelli, galette de riz, riz frit, riz cantonais, fried rice, riz soufflé,
    boisson de riz, rice krispies`,
  buckwheat: "sarrasin, buckwheat, blé noir, farine de sarrasin, farine de blé noir, buckwheat flour",
  squash: "courge, squash, butternut, courge spaghetti, spaghetti squash, citrouille, potiron, pumpkin",
  strawberry: "fraise, strawberry, petits fruits, fruits rouges, berry",
  sunflower: "tournesol, sunflower, beurre de tournesol, sunflower butter",
  tartar: "crème de tartre, cream of tartar",
  tomato: "tomate, tomato, pâte de tomate, ketchup, bolognaise, bolognese, ratatouille",
  turkey: "dinde, dindon, turkey, volaille, poultry",
  waterChestnut: "châtaigne d'eau, water chestnut",
};

/** Cuts, cooking methods and seasonings. They are listed so that "sautée" is not read as a misspelling of "saté". */
export const PREPARATION_WORDS = `filet, fillet, mignon, cuisse, poitrine, breast, pilon, escalope, aiguillette, émincé,
  brochette, steak, dos, pavé, tranche, slice, quartier, morceau, bâtonnet, stick, rondelle, cube, roast, roasted,
  grillé, grillée, grilled, baked, four, vapeur, steamed, sautée, poêlée, braisé, braisée, haché, hachée, râpé, râpée,
  grated, dur, nature, plain, bio, organic, maison, homemade, saison, seasonal, herbe, herb, persil, parsley, basilic,
  basil, thym, ciboulette, menthe, cumin, paprika, vanille, vanilla, sel, salt, salé, poivre, sucre, sugar, miel, honey,
  sirop, syrup, érable, maple, déjeuner, dîner, goûter, collation, breakfast, lunch, snack, rôti`;

/** The emoji that stand for a regulated allergen, with the word that replaces each. */
export const FOOD_EMOJI_WORDS: Record<string, string> = {
  "🥜": "peanut",
  "🌰": "nut",
  "🥛": "milk",
  "🧀": "cheese",
  "🧈": "butter",
  "🥚": "egg",
  "🍳": "egg",
  "🍞": "bread",
  "🥖": "bread",
  "🍝": "pasta",
  "🍕": "pizza",
  "🐟": "fish",
  "🦐": "shrimp",
  "🍤": "shrimp",
};

/** What surrounds the allergen in a regulatory label: "Lait et produits à base de lait (y compris le lactose)". */
const REGULATORY_WORDING = `base, y compris, à savoir, ces fruits, ces céréales, leurs souches hybridées, source, ajouté,
  concentration, de plus de, supérieure, 10 mg, kg, litre, exprimé, en termes de, total, thereof, including, containing,
  namely, their hybridised strains, added, at concentrations, more than, in terms of`;

/** Words that name no food. They do not prevent a text from being fully recognized. */
export const STOP_WORDS = `a, à, au, aux, avec, d, de, des, du, en, et, l, la, le, les, ou, un, une, tout, tous, toute,
  sans, ni, pas, aucun, aucune, all, and, any, of, or, s, the, to, with, without, no, nor, free, free range, free run,
  allergie, allergique, allergy, allergic, intolérance, intolérant, intolérante, maladie, disease, sévère, severe,
  trace, peut, contenir, contient, contenant, may, contain, produit, product, dérivé, protéine, protein,
  ${REGULATORY_WORDING}`;

/** Words that are too general to flag a plate: an allergy to "jus de raisin" must not match "jus de pomme". */
export const GENERIC_WORDS = `jus, juice, sauce, huile, oil, salade, salad, poudre, powder, frais, fraîche, fresh, rouge,
  red, vert, verte, green, jaune, yellow, blanc, blanche, white, noir, noire, black, petit, petite, doux, douce, sweet,
  e, cru, crue, raw, cuit, cuite, cooked`;
