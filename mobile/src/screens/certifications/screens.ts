export { CertificationFormScreen as CertificationForm } from "./CertificationFormScreen";
export { CertificationListScreen as CertificationList } from "./CertificationListScreen";
export { CertificationRecordScreen as CertificationRecord } from "./CertificationRecordScreen";
