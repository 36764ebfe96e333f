// The labels that the app and the server both display.

export const TRANSPORT_LABELS = {
  fr: { walking: "À pied", bus: "Autobus", public_transit: "Transport en commun", car: "Voiture" },
  en: { walking: "On foot", bus: "Bus", public_transit: "Public transit", car: "Car" },
};
