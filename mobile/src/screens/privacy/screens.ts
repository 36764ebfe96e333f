export { AuditLogScreen as AuditLog } from "./AuditLogScreen";
export { ChildArchiveScreen as ChildArchive } from "./ChildArchiveScreen";
export { ChildErasureScreen as ChildErasure } from "./ChildErasureScreen";
export { DeleteAccountScreen as DeleteAccount } from "./DeleteAccountScreen";
export { FamilyArchiveListScreen as FamilyArchiveList } from "./FamilyArchiveListScreen";
export { RetentionScreen as Retention } from "./RetentionScreen";
export { RetentionFormScreen as RetentionForm } from "./RetentionFormScreen";
