import type { Language } from "@nidelle/contracts";

type SignatureTemplate = (values: { senderName: string; facilityName: string }) => string;

export const STAFF_EMAIL_SIGNATURES: Record<Language, SignatureTemplate> = {
  fr: ({ senderName, facilityName }) =>
    `${senderName}, ${facilityName}\nEnvoyé avec Nidelle. Votre réponse ira directement à ${senderName}.`,
  en: ({ senderName, facilityName }) =>
    `${senderName}, ${facilityName}\nSent with Nidelle. Your reply will go straight to ${senderName}.`,
};
