import {
  ASIAN_DISHES,
  BAKED_SWEETS,
  BATTER_DISHES,
  BREADED_FISH,
  BREADS,
  CHOCOLATES,
  CREAM_SAUCES,
  CREAM_SOUP_PREFIXES,
  DRESSINGS,
  INFANT_CEREALS,
  INFANT_FORMULAS,
  MAYONNAISES,
  PASTAS,
  PROCESSED_MEATS,
  SEAFOOD_DISHES,
  SNACK_MIXES,
  SOUPS,
} from "./dishVocabulary";

/** The union of Health Canada's priority allergens and annex II of EU Regulation 1169/2011. */
export const REGULATED_ALLERGENS = [
  "peanut",
  "tree_nut",
  "milk",
  "egg",
  "wheat",
  "gluten",
  "soy",
  "sesame",
  "fish",
  "crustacean",
  "mollusc",
  "mustard",
  "sulphite",
  "celery",
  "lupin",
] as const;
export type RegulatedAllergen = (typeof REGULATED_ALLERGENS)[number];

/**
 * Comma-separated terms, compared without case, accents or plural endings. The longest term wins, so listing
 * "beurre d'arachide" under peanut also prevents its first word from matching milk. For the same reason, a term of
 * several words must be listed under each of its allergens: "salade de thon" under egg alone would hide "thon".
 */
interface AllergenTerms {
  /**
   * Members and direct derivatives, in addition to FAMILY_NAMES. An answer about the allergen applies to them, so a
   * member that a menu need not declare in both regions, such as the pine nut in the EU, belongs in `sources`.
   */
  names: string;
  /** Names of another allergen that families also use for this one: an allergy to "noix" can include peanuts. */
  ambiguousNames?: string;
  /** Foods whose usual recipe contains the allergen. They flag a plate. */
  sources: string;
  /** Foods that contain the allergen in some recipes. They require a manual check. */
  possibleSources: string;
}

const WHEAT_NAMES = `blé, wheat, froment, épeautre, spelt, kamut, khorasan, engrain, einkorn, farro, triticale, durum,
  blé dur, blé entier, whole wheat, farine de blé, wheat flour, germe de blé, wheat germ`;
const WHEAT_SOURCES = `farine, flour, semoule, semolina, couscous, boulgour, boulghour, bulgur, taboulé, tabbouleh,
  seitan, ebly, graham, pizza, calzone, croissant, chocolatine, feuilleté, friand, tourte, tourtière, vol-au-vent,
  grilled cheese, cordon bleu, nugget, quenelle, béchamel, tempura, burrito, quesadilla, dumpling, egg roll, baklava,
  petit-beurre, crème de blé, cream of wheat, blésotto, pilpil, weetabix, goldfish, brick, filo, phyllo, empanada,
  flammekueche, pissaladière, cous-cous, pâté au, ${BREADS}, ${PASTAS}, ${BAKED_SWEETS}, ${BATTER_DISHES},
  ${BREADED_FISH}`;
const OTHER_GLUTEN_GRAINS = "orge, barley, seigle, rye, avoine, oat, malt";
const POSSIBLE_WHEAT_SOURCES = `sauce soya, sauce soja, sauce de soya, sauce de soja, soy sauce, tortilla, fajita, taco,
  falafel, gratin, blanquette, ragoût, stew, soufflé, surimi, bran, rôtie, poutine, pouding, pudding, coquille,
  papillon, ovomaltine, sauce, bourguignon, mijoté, flan, crème pâtissière, moussaka, frangipane, amandine, goberge,
  fondue, shawarma, ovaltine, bière, beer, crème dessert, sauce à la viande, meat sauce, ${PROCESSED_MEATS},
  ${SNACK_MIXES}, ${ASIAN_DISHES}, ${SOUPS}, ${CREAM_SAUCES}, ${INFANT_CEREALS}, ${CREAM_SOUP_PREFIXES}`;

export const ALLERGEN_VOCABULARY: Record<RegulatedAllergen, AllergenTerms> = {
  peanut: {
    names: `beurre d'arachide, peanut butter, beurre de cacahuète, beurre de pinotte, beurre de peanut,
      huile d'arachide, peanut oil, pâte d'arachide, arachis, monkey nut`,
    ambiguousNames: "noix, nut",
    sources: `satay, saté, mafé, bamba, pad thaï, kung pao, mandelona, ground nut, pb, pbj, pea nut, curly, snickers,
      reese, gado-gado`,
    possibleSources: `noix mélangées, mélange de noix, mixed nuts, beurre de noix, nut butter, nougat, praline,
      fruits secs, oléagineux, baklava, cari, curry, chouchou, crème glacée, ice cream, ${SNACK_MIXES}, ${CHOCOLATES},
      ${ASIAN_DISHES}, ${BAKED_SWEETS}`,
  },
  tree_nut: {
    names: `amande, almond, noisette, aveline, hazelnut, filbert, cajou, anacarde, cashew, pacane, pécan, pistache,
      pistachio, macadamia, noix de macadam, walnut, noix de Grenoble, noix du Brésil, brazil nut, lait d'amande,
      lait de cajou, lait de noisette, beurre d'amande, beurre de noix, beurre de cajou, beurre de noisette,
      farine d'amande, pâte d'amande, poudre d'amande, almond flour, noix mélangées, mélange de noix, mixed nuts,
      noix de cajou, cashew nut, noix de pécan, pecan nut, noix de macadamia, macadamia nut`,
    ambiguousNames: "coque",
    sources: `nutella, praline, pralin, nougat, nougatine, massepain, marzipan, frangipane, amandine, macaron,
      financier, gianduja, baklava, calisson, orgeat, pesto, waldorf, galette des rois, almond milk, cashew milk,
      almond butter, nut butter, ground nut, paris-brest, dacquoise, mendiant, touron, romesco, nocciolata, ferrero,
      pignon, pignon de pin, noix de pin, pine nut, pithiviers, bourdaloue, amaretti, florentin, dragée`,
    possibleSources: `fruits secs, oléagineux, châtaigne, marron, chestnut, crème de marron, beurre noisette, pistou,
      korma, mortadelle, tajine, végétal, végétale, végé-pâté, végépâté, galette, fauxmage, dukkah, crème glacée,
      ice cream, glace, crème dessert, ${SNACK_MIXES}, ${CHOCOLATES}, ${BAKED_SWEETS}`,
  },
  milk: {
    names: `laitière, laitage, lacté, lactée, lactose, lactosérum, whey, caséine, casein, caséinate, plv, aplv,
      lait de vache, cow's milk, cow milk, lait de chèvre, goat milk, lait de brebis, babeurre, buttermilk, beurre,
      beurrée, butter, buttered, ghee, crème, cream, fromage, cheese, yogourt, yaourt, yoghourt, yogurt, yoghurt, kéfir,
      skyr, faisselle, petit-suisse, cheddar, mozzarella, parmesan, emmental, gruyère, comté, brie, camembert, feta,
      ricotta, mascarpone, cottage, gouda, édam, mimolette, cantal, reblochon, raclette, tomme, roquefort, coulommiers,
      saint-nectaire, saint-paulin, munster, morbier, bocconcini, havarti, halloumi, paneer, labneh, oka, kiri, babybel,
      vache qui rit, mozza, emmenthal, tome, fourme, maroilles, pont-l'évêque, beaufort, chaource, livarot, brousse,
      burrata, gorgonzola, provolone, pecorino, monterey, cancoillotte, port-salut, caillé, queso`,
    sources: `chèvre, protéine bovine, béchamel, sauce blanche, mornay, alfredo, sauce rosée, gratin, gratiné, gratinée,
      dauphinois, tartiflette, aligot, fondue, poutine, pizza, lasagne, lasagna, mac and cheese, grilled cheese,
      cheeseburger, quesadilla, croque-monsieur, cordon bleu, tzatziki, raïta, lassi, milkshake, flan, custard,
      cossetarde, crème anglaise, crème pâtissière, crème brûlée, crème caramel, crème glacée, ice cream, panna cotta,
      île flottante, lait de poule, eggnog, blanquette, hollandaise, béarnaise, beurre noisette, petit-beurre,
      croissant, chocolatine, nutella, fromagé, fromagère, cheesy, brebis, bleu d'Auvergne, bleu de Bresse,
      carré de l'Est, boursin, saint-môret, chanteneige, ficello, petit filou, danette, danone, danonino, activia,
      actimel, yoplait, yop, yogo, iögo, minigo, fjord, flanby, liégeois, sundae, croziflette, flammekueche, croque,
      goldfish, kinder, crème dessert, crème catalane, crème renversée, chantilly, ganache, gelato, froyo,
      dulce de leche, teurgoule, samos, philadelphia, cheez whiz, kraft dinner, petit frais, carré frais, croque-madame,
      lemon curd, ${BATTER_DISHES}, ${CREAM_SOUP_PREFIXES}`,
    // Without punctuation, an English plant milk can also be two list items: "rice milk" or "rice, milk".
    possibleSources: `purée, mashed, pâté chinois, shepherd's pie, parmentier, brandade, risotto, polenta, moussaka,
      omelette, omelet, frittata, brouillé, scrambled, soufflé, quenelle, margarine, pesto, caramel, glace, sorbet,
      mousse, pouding, pudding, entremets, tapioca, smoothie, gruau, porridge, oatmeal, crémeux, crémeuse, creamy,
      césar, caesar, korma, ravioli, tortellini, cannelloni, feuilleté, vol-au-vent, crème de blé, cream of wheat,
      haricot beurre, beurre d'amande, beurre de noisette, beurre de noix, beurre de pomme, almond butter, nut butter,
      soy butter, apple butter, soy milk, soya milk, almond milk, cashew milk, oat milk, rice milk, yogourt de soya,
      yaourt de soja, soy yogurt, bleu, suisse, swiss, tartare, au râpé, pilée, écrasé, duchesse, hachis, grecque,
      greek, savoyarde, tandoori, blanc-manger, melt, pâté au, sauce, tourtière, friand, cari, curry, et râpé, demi-sel,
      nacho, parfait, vichy, impératrice, curd, strata, sauce tartare, tartar sauce, sauce à la viande, meat sauce,
      ${BAKED_SWEETS}, ${BREADS}, ${PROCESSED_MEATS}, ${SNACK_MIXES}, ${CHOCOLATES}, ${SOUPS}, ${DRESSINGS},
      ${CREAM_SAUCES}, ${BREADED_FISH}, ${INFANT_FORMULAS}, ${INFANT_CEREALS}`,
  },
  egg: {
    names: `blanc d'œuf, jaune d'œuf, egg white, yolk, œuf à la coque, albumine, albumen, albumin, ovalbumine,
      ovoproduit, lysozyme, œuf coque`,
    sources: `omelette, omelet, frittata, tortilla espagnole, shakshuka, meringue, pavlova, macaron, nougat, soufflé,
      flan, custard, cossetarde, crème anglaise, crème pâtissière, crème brûlée, crème caramel, île flottante,
      lait de poule, eggnog, sabayon, hollandaise, béarnaise, quenelle, frangipane, egg roll, euf, coco dur, mimosa,
      brouillade, chakchouka, génoise, dacquoise, rocher, crème catalane, crème renversée, coco à la coque, lemon curd,
      strata, challah, croque-madame, ${MAYONNAISES}, ${BATTER_DISHES}`,
    possibleSources: `mousse, crème glacée, ice cream, glace, guimauve, marshmallow, pouding, pudding, surimi, gratin,
      riz frit, riz cantonais, fried rice, niçoise, tempura, croissant, chocolatine, feuilleté, petit-beurre, brouillé,
      scrambled, crème dessert, tortilla, tourte, moussaka, duchesse, pâté au, tourtière, friand, brick, vol-au-vent,
      empanada, tartare, ${BAKED_SWEETS}, ${BREADS}, ${PASTAS}, ${PROCESSED_MEATS}, ${ASIAN_DISHES}, ${DRESSINGS},
      ${BREADED_FISH}`,
  },
  wheat: {
    names: `${WHEAT_NAMES}`,
    sources: WHEAT_SOURCES,
    possibleSources: `gruau, porridge, oatmeal, farine d'avoine, oat flour, lait d'avoine, oat milk,
      ${OTHER_GLUTEN_GRAINS}, ${POSSIBLE_WHEAT_SOURCES}`,
  },
  gluten: {
    names: `cœliaque, celiac, coeliac, lait d'avoine, farine d'avoine, oat flour, ${OTHER_GLUTEN_GRAINS}`,
    sources: `gruau, porridge, oatmeal, oat milk, granola, muesli, ${WHEAT_NAMES}, ${WHEAT_SOURCES}`,
    possibleSources: POSSIBLE_WHEAT_SOURCES,
  },
  soy: {
    names: `fève de soya, tofu, edamame, tempeh, lait de soya, lait de soja, crème de soya, crème de soja,
      beurre de soya, lécithine de soya, lécithine de soja, soy lecithin`,
    sources: `miso, tamari, shoyu, teriyaki, hoisin, natto, okara, pvt, tvp, protéine végétale texturée, wowbutter,
      sauce soya, sauce soja, sauce de soya, sauce de soja, soy sauce, soy milk, soya milk, soy butter, soy yogurt,
      yogourt de soya, yaourt de soja, sojasun, soymilk`,
    possibleSources: `lécithine, lecithin, margarine, végé, veggie, végétal, végétale, légumineuse, surimi, végétarien,
      végétarienne, vegetarian, végan, végane, sans-viande, meatless, sin carne, sauté, mariné, marinée, marinated,
      marinade, barbecue, bbq, fève germée, crème dessert, ${BREADS}, ${BAKED_SWEETS}, ${PROCESSED_MEATS},
      ${SNACK_MIXES}, ${CHOCOLATES}, ${ASIAN_DISHES}, ${INFANT_FORMULAS}, ${INFANT_CEREALS}, ${BATTER_DISHES}`,
  },
  sesame: {
    names: `huile de sésame, sesame oil, beurre de sésame, pâte de sésame, crème de sésame, tahini, tahin, tahiné,
      tahina`,
    sources: `houmous, hoummos, hoummous, houmos, hummus, humus, halva, gomasio, zaatar, za'atar, baba ghanouj,
      baba ganoush, hommos, baba ghanoush, za'tar, baba ganouj, moutabal, dukkah`,
    possibleSources: `bagel, burger, hamburger, cheeseburger, bun, craquelin, cracker, gressin, falafel, multigrain,
      shawarma, végé-pâté, végépâté, graine, grain, seed, multicéréales, trempette, dip, caviar d'aubergine,
      ${SNACK_MIXES}, ${ASIAN_DISHES}`,
  },
  fish: {
    names: `saumon, salmon, thon, tuna, morue, cabillaud, cod, aiglefin, églefin, haddock, colin, merlu, hake, merlan,
      whiting, lieu noir, lieu jaune, filet de lieu, goberge, pollock, hoki, sole, limande, plie, flounder, flétan,
      halibut, turbot, truite, trout, omble, arctic char, tilapia, pangasius, basa, sardine, anchois, anchovy,
      maquereau, mackerel, hareng, herring, dorade, daurade, sébaste, rouget, lotte, raie, espadon, swordfish, brochet,
      perchaude, perche, perch, walleye, filet de doré, filet de bar, sea bass, catfish, éperlan, smelt, anguille, eel,
      saumonette, mahi-mahi, caviar, œuf de poisson, œuf de lump, œuf de saumon, tacaud, grenadier, panga, sandre,
      carrelet, roussette, carpe, carp, vivaneau, snapper, ouananiche, loup de mer, capelan, bass`,
    ambiguousNames: "fruit de mer, seafood",
    sources: `surimi, brandade, tarama, accra, acra, gravlax, bouillabaisse, soupe de poisson, nuoc-mâm, worcestershire,
      anchoïade, pissaladière, niçoise, fishcake, kamaboko, salade de thon, tuna salad, lox, tonnato, ${BREADED_FISH}`,
    possibleSources: `fruit de mer, seafood, lieu, doré, césar, caesar, tapenade, quenelle, pad thaï, thaï, nem, poké,
      bar, julienne, saint-pierre, ton, meunière, pané, bisque, bâtonnet de crabe, crab stick, croquette, terrine,
      filet du jour, ${SEAFOOD_DISHES}`,
  },
  crustacean: {
    names: `crevette, shrimp, prawn, gambas, scampi, homard, lobster, crabe, crab, tourteau, langouste, langoustine,
      écrevisse, crayfish, crawfish, krill`,
    sources: "bisque, nantua, bâtonnet de crabe, crab stick",
    possibleSources: `surimi, goberge, accra, acra, pad thaï, thaï, nem, rouleau de printemps, spring roll,
      riz cantonais, ${SEAFOOD_DISHES}`,
  },
  mollusc: {
    names: `coquillage, moule, mussel, huître, oyster, palourde, clam, coque, cockle, pétoncle, scallop, saint-jacques,
      noix de saint-jacques, noix de pétoncle, calmar, calamar, calamari, encornet, squid, seiche, cuttlefish, pieuvre,
      poulpe, octopus, escargot, snail, bulot, buccin, whelk, bigorneau, ormeau, abalone, supion, praire`,
    sources: "vongole, mouclade",
    possibleSources: `surimi, sauté asiatique, stir-fry, oursin, ${SEAFOOD_DISHES}`,
  },
  mustard: {
    names: "dijon, graine de moutarde, mustard seed",
    sources: "dijonnaise, rémoulade, gribiche, ravigote",
    possibleSources: `cari, curry, ketchup, relish, cornichon, pickle, marinade, barbecue, bbq, fèves au lard,
      baked beans, charcutière, béarnaise, sandwich, salade, salad, carottes râpées, à l'ancienne, ${MAYONNAISES},
      ${DRESSINGS}, ${PROCESSED_MEATS}`,
  },
  sulphite: {
    names: "bisulfite, bisulphite, métabisulfite, metabisulphite, e220, e221, e222, e223, e224, e226, e227, e228",
    sources: "vin, wine, cidre, cider, balsamique, balsamic, abricot sec, abricot séché, dried apricot",
    possibleSources: `fruits secs, séché, séchée, dried, raisin, pruneau, vinaigre, vinegar, vinaigrette, cornichon,
      pickle, choucroute, sauerkraut, mélasse, molasses, moutarde, mustard, crevette, shrimp, bourguignon, daube, figue,
      fig, datte, date, grape, carré aux dattes`,
  },
  celery: {
    names: "céleri-rave, céleri-branche, celeriac, sel de céleri, celery salt",
    sources: "mirepoix, waldorf",
    possibleSources: `bolognaise, bolognese, sauce à la viande, meat sauce, pot-au-feu, bouilli, ragoût, mijoté, stew,
      crudités, macédoine, rémoulade, spaghetti, lasagne, lasagna, blanquette, julienne, brunoise, jus de légumes, v8,
      jardinière, couscous, salade de thon, tuna salad, salade de poulet, chicken salad, ${SOUPS},
      ${CREAM_SOUP_PREFIXES}`,
  },
  lupin: {
    names: "lupini, farine de lupin, lupin flour, graine de lupin",
    sources: "tramousse",
    possibleSources: `légumineuse, ${BREADS}, ${BAKED_SWEETS}, ${BATTER_DISHES}`,
  },
};
