import type { Translations } from "../translations";
import { en } from "./en";
import { fr } from "./fr";

export const statements: Translations<typeof fr> = {
  fr,
  en,
  "fr-FR": {
    unpricedCount_one: "Sans compter {{count}} enfant sans contrat signé",
    unpricedCount_other: "Sans compter {{count}} enfants sans contrat signé",
    flags: {
      no_signed_agreement: "Aucun contrat signé",
      overlapping_agreements: "Contrats qui se chevauchent",
      uncovered_days: "Jours sans contrat",
    },
    flagHints: {
      no_signed_agreement: "Le montant sera calculé dès que le parent aura signé un contrat pour ce mois.",
      overlapping_agreements:
        "Ce parent a deux contrats pour la même période. Un jour réservé dans les deux est facturé une seule fois.",
      two_payers:
        "Un autre parent a aussi réservé des jours facturés ici. Chacun paie en entier ces jours et leurs frais de retard. Si ce n’est pas ce qui est convenu, corrigez les contrats ou ajoutez un crédit.",
      uncovered_days:
        "Des jours d’accueil de ce mois ne sont couverts par aucun contrat signé. Ils ne sont pas facturés.",
    },
    billing: { emptyHint: "Les relevés, les paiements et les attestations apparaîtront ici." },
    payments: { removeConsequence: "Il ne comptera plus dans le solde ni dans l’attestation." },
    receipts: {
      title: "Attestations annuelles",
      name: "Attestation {{year}}",
      emptyHint: "Notez les paiements dans Soldes : chaque parent payeur aura son attestation.",
      states: { issued: "Remise" },
      unrecorded: "Saisi sur les feuilles de présence, non compté : {{amount}}",
      unrecordedTitle: "Il manque {{amount}} saisis sur les feuilles de présence",
      signListed_one: "Signer et remettre {{count}} attestation",
      signListed_other: "Signer et remettre {{count}} attestations",
    },
    auditActions: { "receipt.issued": "Attestation annuelle remise" },
    errors: { STATEMENT_NOT_PRICED: "Aucun contrat signé ne couvre ce mois." },
  },
};
