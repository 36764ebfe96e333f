export { DoseRegisterScreen as DoseRegister } from "./doses/DoseRegisterScreen";
export { DoseRegisterFormScreen as DoseRegisterForm } from "./doses/DoseRegisterFormScreen";
export { GiverSignatureScreen as GiverSignature } from "./doses/GiverSignatureScreen";
export { IllnessScreen as Illness } from "./illness/IllnessScreen";
export { IllnessFormScreen as IllnessForm } from "./illness/IllnessFormScreen";
export { MedicationFormScreen as MedicationForm } from "./MedicationFormScreen";
export { MedicationListScreen as MedicationList } from "./MedicationListScreen";
export { MedicationRecordScreen as MedicationRecord } from "./MedicationRecordScreen";
