import { AuthorizationFormScreen } from "../screens/documents/authorizations/AuthorizationFormScreen";
import { AuthorizationListScreen } from "../screens/documents/authorizations/AuthorizationListScreen";
import { AuthorizationRecordScreen } from "../screens/documents/authorizations/AuthorizationRecordScreen";
import { DocumentFormScreen } from "../screens/documents/DocumentFormScreen";
import { DocumentListScreen } from "../screens/documents/DocumentListScreen";
import { DocumentPreviewScreen } from "../screens/documents/DocumentPreviewScreen";
import { DocumentRecordScreen } from "../screens/documents/DocumentRecordScreen";
import { SignatureScreen } from "../screens/documents/SignatureScreen";

export const documentScreens = {
  AuthorizationForm: AuthorizationFormScreen,
  AuthorizationList: AuthorizationListScreen,
  AuthorizationRecord: AuthorizationRecordScreen,
  DocumentForm: DocumentFormScreen,
  DocumentList: DocumentListScreen,
  DocumentPreview: DocumentPreviewScreen,
  DocumentRecord: DocumentRecordScreen,
  Signature: SignatureScreen,
};
