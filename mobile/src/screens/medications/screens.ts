export { DoseRegisterScreen as DoseRegister } from "./DoseRegisterScreen";
export { DoseRegisterFormScreen as DoseRegisterForm } from "./DoseRegisterFormScreen";
export { MedicationFormScreen as MedicationForm } from "./MedicationFormScreen";
export { MedicationListScreen as MedicationList } from "./MedicationListScreen";
export { MedicationRecordScreen as MedicationRecord } from "./MedicationRecordScreen";
