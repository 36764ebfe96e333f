// Families of dishes, as comma-separated terms. ALLERGEN_VOCABULARY lists each family under its allergens.

export const BAKED_SWEETS = `biscuit, cookie, gâteau, cake, cupcake, muffin, brownie, tarte, tartelette, pie, tart,
  beigne, beignet, donut, doughnut, pâtisserie, pastry, viennoiserie, chausson, scone, sablé, shortbread, boudoir,
  gaufrette, wafer, strudel, pain d'épices, gingerbread, pain aux bananes, banana bread, spéculoos, crumble, croustade,
  gâteau aux carottes, carrot cake, génoise, moelleux, fondant, marbré, bûche, charlotte, tatin, biscotti,
  langue de chat, carré aux dattes, grand-père, oreo, petit lu, galette bretonne, barquette, tuile, pithiviers,
  bourdaloue, cornet`;
/** Made with wheat, egg and milk. */
export const BATTER_DISHES = `crêpe, pancake, gaufre, waffle, quiche, brioche, madeleine, financier, clafoutis,
  far breton, pain doré, pain perdu, french toast, quatre-quarts, éclair, chouquette, gougère, profiterole,
  pouding chômeur, tiramisu, cheesecake, carbonara, galette des rois, cannelé, blini, paris-brest, flamiche, spaetzle,
  dauphine`;
export const BREADS = `pain, bread, baguette, bagel, pita, naan, toast, tartine, biscotte, craquelin, cracker, croûton,
  chapelure, breadcrumb, panko, panure, pané, panée, breaded, sandwich, panini, wrap, bun, burger, hamburger,
  cheeseburger, hot-dog, guédille, bretzel, pretzel, gressin, focaccia, ciabatta, bannique, bannock, bruschetta,
  fougasse, mouillette, melba, sous-marin, kebab, croque, croûte, pogo, milanaise, schnitzel, challah, chapati, ritz,
  triscuit, viennoise, poulet frit, fried chicken, chicken finger, chicken tender, chicken strip, croque-monsieur,
  croque-madame`;
export const PASTAS = `pâtes, pasta, spaghetti, macaroni, lasagne, lasagna, nouille, noodle, penne, fusilli, rotini,
  farfalle, linguine, fettuccine, tagliatelle, rigatoni, coquillette, torsade, orzo, vermicelle, vermicelli, ravioli,
  raviole, tortellini, cannelloni, gnocchi, ramen, udon, mac and cheese, spag, spaghettini, torti, crozet, croziflette,
  cappelletti, won-ton, wonton, risoni, alphabet, perle, kraft dinner`;
export const PROCESSED_MEATS = `boulette, meatball, pain de viande, meatloaf, meat loaf, croquette, nugget,
  pépite de poulet, saucisse, sausage, merguez, chipolata, boudin, charcuterie, mortadelle, cretons, terrine, farce,
  farci, farcie, stuffing, burger, hamburger, hot-dog, cordon bleu, végé-pâté, végépâté, galette, patty`;
export const SNACK_MIXES = `granola, muesli, barre tendre, barre de céréales, cereal bar, energy bar, boule d'énergie,
  mélange montagnard, trail mix, céréales, cereal, cheerios, bouchée énergétique, energy ball, energy bite, corn flakes,
  rice krispies, shreddies`;
export const CHOCOLATES = `chocolat, chocolate, chocolaté, chocolatée, chocolatine, tartinade, pâte à tartiner, spread,
  choco, kinder, cacao, cocoa, ganache, smarties`;
export const ASIAN_DISHES = `sauté asiatique, stir-fry, pad thaï, thaï, nem, rouleau impérial, rouleau de printemps,
  egg roll, spring roll, général tao, général tso, chow mein, chop suey, hoisin, teriyaki, dumpling, sushi, poké,
  asiatique, asian, chinois, chinoise, chinese, wok, yakitori, bo bun, samoussa, samosa, riz frit, fried rice,
  riz cantonais, indonésien, indonésienne, bibimbap, bœuf au brocoli`;
export const SOUPS = `soupe, soup, potage, velouté, chaudrée, chowder, bouillon, broth, gravy, sauce brune, minestrone,
  soupe de poisson, bisque`;
export const CREAM_SOUP_PREFIXES = "crème de, crème d', cream of";
export const DRESSINGS = `vinaigrette, dressing, trempette, dip, ranch, salade de chou, coleslaw, macédoine,
  piémontaise, mimosa, salade russe, salade composée, salade de pommes de terre, salade de patates, potato salad,
  salade de thon, tuna salad, salade de poulet, chicken salad`;
export const MAYONNAISES = "mayonnaise, mayo, aïoli, rémoulade, sauce tartare, tartar sauce, gribiche, césar, caesar";
export const SEAFOOD_DISHES = `paella, bouillabaisse, chaudrée, chowder, sushi, marinière, soupe de poisson, jambalaya,
  mer, océane, pêcheur, armoricaine, gumbo, marée, pêche du jour, catch of the day`;
export const BREADED_FISH = "bâtonnet de poisson, fish stick, fish finger, fish and chips, fishcake, accra, acra";
/** Usually made with butter, milk or cream, and thickened or dusted with flour. */
export const CREAM_SAUCES = `sauce blanche, white sauce, mornay, aurore, normande, suprême, poulette, forestière,
  à la king, bouchée à la reine, meunière, nantua, sauce rosée, florentine, stroganoff, tikka, endive au jambon`;
export const INFANT_FORMULAS = `biberon, préparation pour nourrissons, préparation infantile, formula, enfamil, similac,
  gallia, guigoz, nidal`;
export const INFANT_CEREALS = "pablum, blédine, bouillie";
