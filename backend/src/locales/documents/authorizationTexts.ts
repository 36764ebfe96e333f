import { TRANSPORT_LABELS } from "@nidelle/contracts";

const fr = {
  photoTitle: "Autorisation de photos et de vidéos",
  formatOutingTitle: (destination: string) => `Autorisation de sortie : ${destination}`,
  formatOtherTitle: (subject: string) => `Autorisation : ${subject}`,
  photoUses: "Utilisation des images",
  use: "Utilisation",
  isCovered: "Visée par l’autorisation",
  yes: "Oui",
  no: "Non",
  uses: {
    app: "Partage avec les autres familles dans Nidelle",
    facility_display: "Affichage dans les locaux",
    newsletter: "Bulletin destiné aux familles",
    website: "Site Web et réseaux sociaux de l’établissement",
  },
  outing: "Sortie",
  destination: "Destination",
  date: "Date",
  regularOutings: "Sorties régulières",
  transport: "Déplacement",
  departureTime: "Départ",
  returnTime: "Retour prévu",
  transports: TRANSPORT_LABELS.fr,
  subject: "Objet de l’autorisation",
  note: "Précisions",
  consent: "Consentement",
  formatPhotoConsent: (childName: string, facilityName: string) =>
    `J’autorise l’établissement « ${facilityName} » à photographier et à filmer ${childName} pendant ses activités, et à utiliser ces images, sans contrepartie, aux seules fins indiquées ci-dessus.`,
  formatOutingConsent: (childName: string, facilityName: string) =>
    `J’autorise ${childName} à participer à la sortie décrite ci-dessus, sous la surveillance du personnel de l’établissement « ${facilityName} », par le moyen de déplacement indiqué.`,
  formatOtherConsent: (childName: string, facilityName: string) =>
    `J’accorde à l’établissement « ${facilityName} » l’autorisation décrite ci-dessus pour ${childName}.`,
  validity: "Validité",
  formatValidity: (date: string) => `Jusqu’au ${date} inclus`,
  unlimitedValidity: "Jusqu’à son retrait",
  withdrawalNote: "Chaque parent peut refuser cette autorisation, ou la retirer à tout moment dans Nidelle.",
  jointAuthorityNote: "Elle prend effet quand chaque titulaire de l’autorité parentale l’a signée.",
};

const en: typeof fr = {
  photoTitle: "Photo and video authorization",
  formatOutingTitle: (destination) => `Outing authorization: ${destination}`,
  formatOtherTitle: (subject) => `Authorization: ${subject}`,
  photoUses: "Use of the images",
  use: "Use",
  isCovered: "Covered by this authorization",
  yes: "Yes",
  no: "No",
  uses: {
    app: "Sharing with the other families in Nidelle",
    facility_display: "Display on the premises",
    newsletter: "Newsletter for families",
    website: "The facility’s website and social media",
  },
  outing: "Outing",
  destination: "Destination",
  date: "Date",
  regularOutings: "Regular outings",
  transport: "Transport",
  departureTime: "Departure",
  returnTime: "Expected return",
  transports: TRANSPORT_LABELS.en,
  subject: "What is authorized",
  note: "Details",
  consent: "Consent",
  formatPhotoConsent: (childName, facilityName) =>
    `I authorize ${facilityName} to photograph and film ${childName} during its activities, and to use these images, without payment, only for the purposes marked above.`,
  formatOutingConsent: (childName, facilityName) =>
    `I authorize ${childName} to take part in the outing described above, supervised by the staff of ${facilityName}, using the transport stated.`,
  formatOtherConsent: (childName, facilityName) =>
    `I give ${facilityName} the authorization described above for ${childName}.`,
  validity: "Validity",
  formatValidity: (date) => `Up to and including ${date}`,
  unlimitedValidity: "Until it is withdrawn",
  withdrawalNote: "Each parent can refuse this authorization, or withdraw it at any time in Nidelle.",
  jointAuthorityNote: "It takes effect once every holder of parental authority has signed it.",
};

export type AuthorizationTexts = typeof fr;

export const AUTHORIZATION_TEXTS = { fr, en };
