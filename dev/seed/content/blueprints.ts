import type { Facility } from "@nidelle/contracts";

export interface GroupBlueprint {
  name: string;
  room: string;
  /** Undefined when the manager leads the group. */
  educatorName?: string;
  secondEducatorName?: string;
  minAgeInMonths: number;
  /** Children with equal `lastName` and `guardianFirstName` share one guardian. */
  children: [firstName: string, lastName: string, guardianFirstName: string][];
}

export interface FacilityBlueprint extends Pick<Facility, "name" | "type" | "region" | "timezone" | "address"> {
  emailDomain: string;
  /** Two digits are appended. The ranges are reserved for fiction. */
  phonePrefix: string;
  managerName: string;
  groups: GroupBlueprint[];
}

/** All names and addresses are invented. */
export const FACILITY_BLUEPRINTS: FacilityBlueprint[] = [
  {
    name: "CPE Les Petites Mésanges",
    type: "centre",
    region: "na",
    timezone: "America/Toronto",
    address: "4120, rue des Mésanges, Montréal (Québec)",
    emailDomain: "cpe.nidelle.test",
    phonePrefix: "514 555-01",
    managerName: "Josée Bélanger",
    groups: [
      {
        name: "Papillons",
        room: "Local jaune",
        educatorName: "Camille Roy",
        minAgeInMonths: 30,
        children: [
          ["Léa", "Tremblay", "Sophie"],
          ["Noah", "Jean-Baptiste", "Mirlande"],
          ["Florence", "Côté", "Andréanne"],
          ["Adam", "Benali", "Samira"],
          ["Mai", "Nguyễn", "Linh"],
          ["Édouard", "Lavoie", "Catherine"],
          ["Olivia", "MacDonald", "Erin"],
          ["Thomas", "Pelletier", "Maude"],
        ],
      },
      {
        name: "Poussins",
        room: "Pouponnière",
        educatorName: "Nadia Haddad",
        secondEducatorName: "Sarah Paquette",
        minAgeInMonths: 9,
        children: [
          ["Émile", "Tremblay", "Sophie"],
          ["Alice", "Gauthier", "Valérie"],
          ["Rose", "Gauthier", "Valérie"],
          ["Mateo", "Ramirez", "Lucia"],
          ["Arthur", "Bergeron", "Noémie"],
          ["Clara", "Poirier", "Ariane"],
          ["Malik", "Joseph", "Fabiola"],
          ["Livia", "Nadeau", "Myriam"],
        ],
      },
      {
        name: "Renardeaux",
        room: "Local vert",
        educatorName: "Mathieu Leblanc",
        minAgeInMonths: 46,
        children: [
          ["Charlotte", "Fortin", "Geneviève"],
          ["Liam", "O’Connor", "Megan"],
          ["Inès", "Diallo", "Aïssatou"],
          ["Jacob", "Ouellet", "Karine"],
          ["Béatrice", "Lévesque-Desjardins", "Marie-Ève"],
          ["Elias", "Khoury", "Rana"],
          ["Zoé", "Simard", "Audrey"],
          ["Henri", "Boucher", "Laurence"],
          ["Maya", "Singh", "Priya"],
        ],
      },
      {
        name: "Hiboux",
        room: "Local mauve",
        educatorName: "Inès Carrier",
        minAgeInMonths: 48,
        children: [
          ["Léo", "Girard", "Isabelle"],
          ["Lucas", "Gagnon", "Véronique"],
          ["Amélia", "Cloutier", "Joanie"],
          ["Youssef", "Mansouri", "Salma"],
          ["Simone", "Beaulieu", "Gabrielle"],
          ["William", "Chen", "Mei"],
          ["Éva", "Lapointe", "Caroline"],
          ["Samuel", "Pierre", "Nadège"],
          ["Margot", "Dufresne", "Élise"],
          ["Victor", "Popescu", "Ioana"],
        ],
      },
      {
        name: "Castors",
        room: "Local bleu",
        educatorName: "Julie Fournier",
        minAgeInMonths: 48,
        children: [
          ["Sofia", "Rossi", "Giulia"],
          ["Théo", "Hébert", "Roxanne"],
          ["Anaïs", "Bouchard", "Mélissa"],
          ["Omar", "Saleh", "Dina"],
          ["Romane", "Leclerc", "Justine"],
          ["Xavier", "Martel", "Annie"],
          ["Aya", "Cherif", "Leïla"],
          ["Hubert", "Gosselin", "Marianne"],
          ["Flavie", "Richard", "Sabrina"],
          ["Kenji", "Tanaka", "Yumi"],
        ],
      },
      {
        name: "Lucioles",
        room: "Local rouge",
        educatorName: "Awa Sow",
        minAgeInMonths: 19,
        children: [
          ["Jules", "Girard", "Isabelle"],
          ["Mila", "Petrova", "Irina"],
          ["Éloi", "Thériault", "Maryse"],
          ["Naomi", "Charles", "Esther"],
          ["Jeanne", "Arsenault", "Chloé"],
          ["Gabriel", "Silva", "Ana"],
          ["Lily", "Walsh", "Hannah"],
          ["Adèle", "Lemieux", "Virginie"],
        ],
      },
    ],
  },
  {
    name: "Chez Manon",
    type: "home",
    region: "na",
    timezone: "America/Toronto",
    address: "18, rue du Verger, Lévis (Québec)",
    emailDomain: "home.nidelle.test",
    phonePrefix: "418 555-01",
    managerName: "Manon Thibault",
    groups: [
      {
        name: "Les Lucioles",
        room: "Salle de jeux",
        minAgeInMonths: 20,
        children: [
          ["Juliette", "Morin", "Stéphanie"],
          ["Félix", "Gagné", "Émilie"],
          ["Romy", "Dubé", "Jessica"],
          ["Nathan", "Caron", "Mélanie"],
          ["Élie", "Turcotte", "Pascale"],
          ["Coralie", "Blais", "Vicky"],
        ],
      },
    ],
  },
  {
    name: "Crèche Les Lutins du Canal",
    type: "centre",
    region: "eu",
    timezone: "Europe/Paris",
    address: "12 allée des Lutins, 44000 Nantes",
    emailDomain: "creche.nidelle.test",
    phonePrefix: "06 39 98 00 ",
    managerName: "Claire Fontaine",
    groups: [
      {
        name: "Les Grands",
        room: "Salle Soleil",
        educatorName: "Inès Marchand",
        minAgeInMonths: 24,
        children: [
          ["Jade", "Lefèvre", "Aurélie"],
          ["Gabriel", "Moreau", "Pauline"],
          ["Ambre", "Da Silva", "Marta"],
          ["Maël", "Le Goff", "Gwenaëlle"],
          ["Lina", "Bensaïd", "Yasmine"],
          ["Raphaël", "Lebœuf", "Élodie"],
        ],
      },
      {
        name: "Les Bébés",
        room: "Salle Nuage",
        educatorName: "Fatou Ndiaye",
        minAgeInMonths: 6,
        children: [
          ["Louis", "Lefèvre", "Aurélie"],
          ["Alba", "Garnier", "Marion"],
          ["Isaac", "Traoré", "Mariam"],
          ["Agathe", "Rousseau", "Hélène"],
        ],
      },
    ],
  },
];
