/* Normalized French and English words that are also a name, or a part of one. */

function parseWordList(text: string): Set<string> {
  return new Set(text.trim().split(/\s+/));
}

/** These words often start a sentence, so a capital letter indicates a name only after another word. */
export const FUNCTION_WORDS = parseWordList(`
  ah ai am an as at au be by ca ce de do du en es et eu go ha he hi if il in is it je la le lu ma me my ne ni no of oh
  ok on or ou pu sa se si so su ta te to tu un up us va vu we`);

/** These words are a name only when capitalized, so that "Rose Petit" does not match "un petit bloc rose". */
export const COMMON_WORDS = parseWordList(`
  aime aimee ambre amour ange aurore avril barbe beau belle berger blanc blanche bleu bois bon bonhomme bonnet boucher
  boulanger boule bouton brin brun brune capucine carre carriere cerise champ champs chance chasse chateau chevalier
  ciel clair claire clementine colle colombe comte constance constant corbeau cote court cousin couture croix dame des
  desire desiree doux dore etoile eveille faire ferme fermier fils fleur fontaine foret fort franc gagne gentil grace
  grand grande grenier gris gros guide haut ile iris jade jardin jeune joie joli jolie jour juste lac lache lance
  lapin leger les lilas lion long loup lui lune mai main maison maitre marchand marche marguerite marin marine marque
  mars masse melodie menage merci meilleur mer miel moineau mon montagne moulin mouton neige noel noir olive pain page
  papillon par pare parent parents paris pas patience perle petit petite pierre pin plante plume poire pomme pont porte
  poulain poulet prince printemps prudence prune racine reine renard rivet riviere robe roche rocher roi roman rond
  rose rouge rouleau roux sable sage saint sale salle sauve seve soleil son tan temps the ton tour trop vert victoire
  violet violette
  ami amie maman mamie mere oncle papa papi pere tante aunt dad grandma grandpa mom uncle
  amber and april art ash autumn baker ball banks bear bell berry best bill bird black blue brook brooks brown bush
  can case chase cherry child clay cook cross daisy dawn day drew faith field fields fisher ford forest fox frank frost
  gold good grant gray green grey hall hand harmony hazel her hill him holly hope house hunt hunter ivy jack joy june
  king knight lake lamb lane lily little love man mark mat may melody miles moon more park pat pearl penny price rain
  ray read reed rice rich ring river rob robin rock run sand sandy sharp she short sing sky small snow song spring star
  stone storm strong summer sun sung sunny swift van walker wall waters wells west white will willow winter wise wolf
  wood woods you young`);
