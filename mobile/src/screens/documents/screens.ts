export { AuthorizationFormScreen as AuthorizationForm } from "./authorizations/AuthorizationFormScreen";
export { AuthorizationListScreen as AuthorizationList } from "./authorizations/AuthorizationListScreen";
export { AuthorizationRecordScreen as AuthorizationRecord } from "./authorizations/AuthorizationRecordScreen";
export { DocumentFormScreen as DocumentForm } from "./DocumentFormScreen";
export { DocumentListScreen as DocumentList } from "./DocumentListScreen";
export { DocumentPreviewScreen as DocumentPreview } from "./DocumentPreviewScreen";
export { DocumentRecordScreen as DocumentRecord } from "./DocumentRecordScreen";
export { SignatureScreen as Signature } from "./SignatureScreen";
