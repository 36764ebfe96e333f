import type {
  ContactSubject,
  FamilyNoticeKind,
  AuthorizationTerms,
  CampaignKind,
  DatePeriod,
  Document,
  DocumentQuery,
  GalleryFilter,
  Household,
  PaperworkFilter,
  SheetSelection,
} from "@nidelle/contracts";
import type { NavigatorScreenParams, StaticScreenProps } from "@react-navigation/native";

/** The query parameters of an emailed link. A truncated link can lack either one. */
export type AccountLinkParams = { code?: string; region?: string; id?: string; userId?: string } | undefined;
export type ChildLogbookParams = {
  /** The default is the guardian's first child. */
  childId?: string;
  /** The initially selected day. The default is today. */
  date?: string;
};
export type ChildTabName = "day" | "health" | "family" | "file";
export type ChildParams = {
  childId: string;
  tab?: ChildTabName;
  /** The date of the Day tab. The default is today. */
  date?: string;
  /** Opens the form of this logbook item, whose queued save the server rejected. */
  rejectedItemId?: string;
};
/** A new campaign. An authorization is identified by the kind of its terms. */
export type CampaignDraftParams = { kind: CampaignKind; termsKind?: AuthorizationTerms["kind"]; documentId?: string };
export type DocumentFilter = Pick<DocumentQuery, "ownerType" | "ownerId" | "kind" | "status">;
export type DocumentOwnerParams = Partial<Pick<Document, "ownerType" | "ownerId">>;
export type HouseholdFormName = "RegistrationRequest" | "AgreementForm" | "ContributionForm";
export type PaperworkListParams = { childId?: string; filter?: PaperworkFilter } | undefined;
export type PlanItemFormParams = { groupId: string; date: string; itemId?: string; entryId?: string };
/** With no `agreementId`, it is the statement of a child who has no signed agreement. */
export type StatementKey = { month: string; childId: string; agreementId?: string };
/** With no `childId`, the signature applies to every sheet of the period that matches the filter. */
export type SheetSignatureParams = SheetSelection & { childId?: string };

/** The params of every signed-in screen, by route name. They appear in browser URLs, so they are strings: ids and dates. */
export type AppParamList = {
  // absences
  AbsenceDetail: { absenceId: string };
  FamilyContact: ContactSubject;
  FamilyNotices: { childId: string };
  /** `noticeId` is the notice to correct, or a rejected outbox entry. */
  NoticeForm: { kind: Exclude<FamilyNoticeKind, "dispute">; childId?: string; noticeId?: string };
  AbsenceForm: { childId?: string; absenceId?: string } | undefined;
  AbsenceList: { childId?: string } | undefined;
  ClosureCalendar: undefined;
  ClosureForm: { date: string; closureId?: string };
  HolidaySuggestions: undefined;

  // accounts
  ChangeEmail: undefined;
  ChangePassword: undefined;
  PhoneForm: undefined;
  Security: undefined;
  Settings: undefined;
  TotpSetup: undefined;
  SharedDeviceList: undefined;
  SharedDeviceForm: undefined;

  // attendance
  Attendance: { groupId?: string } | undefined;
  OpenVisitList: undefined;
  OverrideRequest: { requestId: string };
  RejectedEventForm: { entryId: string };
  RollCall: undefined;
  RollCallRecord: { rollCallId: string };
  RollCallRegister: undefined;

  // certifications
  CertificationForm:
    { staffUserId?: string; name?: string; certificationId?: string; renewedCertificationId?: string } | undefined;
  CertificationList: undefined;
  CertificationRecord: { certificationId: string };

  // children
  Child: ChildParams;
  ChildContactForm: { childId: string; contactId?: string };
  ChildForm: { childId?: string };
  ChildList: undefined;
  ChildMerge: { childId: string; duplicateChildId: string };
  DuplicateChildPicker: { childId: string };
  UnconfirmedStartList: undefined;
  GuardianInvite: { childId: string };
  GuardianshipForm: { childId: string; guardianshipId: string };
  RestrictionForm: { childId: string; restrictionId?: string };

  // development
  GridForm: { gridId?: string; sourceGridId?: string } | undefined;
  GridList: undefined;
  NewObservation: { childId: string; entryId?: string };
  NewPortrait: { childId: string; dueDate?: string };
  Observation: { observationId: string };
  ObservationChildPicker: undefined;
  ObservationEdit: { observationId: string };
  ObservationList: { childId: string };
  ObservationOverview: undefined;
  PlanItemForm: PlanItemFormParams;
  Planning: undefined;
  Portrait: { portraitId: string };
  PortraitForm: { portraitId: string };
  PortraitList: { childId: string } | undefined;
  PortraitProgress: undefined;
  PortraitSignature: { portraitId: string; version: string };

  // documents
  AuthorizationForm: { authorizationId: string } | { kind: AuthorizationTerms["kind"]; childId?: string };
  AuthorizationList: { childId?: string } | undefined;
  AuthorizationRecord: { authorizationId: string };
  Campaign: { campaignId: string };
  CampaignForm: { campaignId: string } | CampaignDraftParams;
  CampaignList: undefined;
  DocumentForm: (DocumentOwnerParams & { documentId?: string }) | undefined;
  DocumentList: DocumentFilter | undefined;
  DocumentPreview: { documentId: string } | { mediaId: string };
  DocumentRecord: { documentId: string };
  Signature: { documentId: string; version: string };

  // rooms
  ChildLookup: { groupId: string };
  RatioHistory: undefined;
  Room: { groupId?: string } | undefined;
  RoomSettings: undefined;
  StaffDay: { userId: string; date: string };
  StaffHours: undefined;

  // announcements
  Announcement: { announcementId: string };
  AnnouncementForm: { announcementId: string } | undefined;
  AnnouncementList: undefined;

  // emails
  EmailCompose: undefined;
  EmailList: undefined;
  SentEmail: { emailId: string };

  // faces
  FacePhotoReview: undefined;

  // facility
  FacilityForm: undefined;
  GroupForm: { groupId?: string };
  GroupList: undefined;
  SubstitutionForm: { userId: string };
  UserForm: { userId?: string };
  UserList: undefined;
  UserRecord: { userId: string };

  // home
  FamilyDocuments: undefined;
  Home: undefined;
  Search: undefined;

  // imports
  GroupChange: undefined;
  PendingInvitationList: undefined;
  RosterImport: undefined;

  // logbook
  Logbook: ChildLogbookParams | undefined;
  LogbookSectionForm: { sectionId?: string };
  LogbookTemplate: undefined;

  // meals
  AllergyForm: { childId: string; allergyId?: string };
  DietForm: { childId: string; restrictionId?: string };
  DishList: undefined;
  MealForm: { date: string; mealId?: string };
  MealService: { mealId?: string } | undefined;
  SafetyCard: { childId: string };
  WeeklyMenu: { date: string } | undefined;

  // media
  Gallery: GalleryFilter | undefined;
  GalleryItemForm: { mediaId: string };
  GalleryUpload: GalleryFilter;
  GalleryViewer: GalleryFilter & { mediaId: string };
  MediaViewer: { mediaId: string };

  // medications
  DoseRegister: { childId?: string } | undefined;
  DoseRegisterForm: { childId?: string } | undefined;
  GiverSignature: undefined;
  Illness: { childId: string };
  IllnessForm: { childId?: string; reportId?: string } | undefined;
  MedicationForm: { childId?: string; medicationId?: string } | undefined;
  MedicationList: { childId?: string } | undefined;
  MedicationRecord: { medicationId: string };

  // messages
  ChildConversation: { childId: string };
  Conversation: { conversationId: string };
  ConversationDetails: { conversationId: string };
  ConversationForm: undefined;
  ConversationList: undefined;
  ConversationMemberForm: { conversationId: string };
  ConversationTitleForm: { conversationId: string };

  // more
  More: undefined;

  // notifications
  Inbox: undefined;
  MissingChildList: undefined;
  UnreachedRecipientList: undefined;
  NotificationPreferences: undefined;
  ReminderForm: { reminderId?: string };
  ReminderList: undefined;

  // offline
  ConflictList: undefined;
  Outbox: undefined;

  // paperwork
  AccidentReport: { reportId: string };
  AccidentReportForm: { childId?: string; draftId?: string; entryId?: string; reportId?: string } | undefined;
  AccidentReportList: PaperworkListParams;
  Agreement: { agreementId: string };
  AgreementForm: Household | { agreementId: string };
  AgreementList: PaperworkListParams;
  AgreementRenewal: { agreementId: string };
  ChildFiles: undefined;
  Contribution: { applicationId: string };
  ContributionDecisionForm: { applicationId: string };
  ContributionForm: Household | { applicationId: string };
  ContributionList: PaperworkListParams;
  ContributionRateForm: { year?: string } | undefined;
  ContributionRateList: undefined;
  HouseholdPicker: { formScreen: HouseholdFormName; childId?: string };
  InspectionExport: undefined;
  Registration: { registrationId: string };
  RegistrationForm: { registrationId: string };
  RegistrationList: PaperworkListParams;
  RegistrationRequest: Household;
  StaffFiles: undefined;

  // privacy
  AuditLog: { childId?: string; actorId?: string };
  ChildArchive: { childId: string };
  ChildErasure: { childId: string };
  DeleteAccount: undefined;
  FamilyArchiveList: undefined;
  Retention: undefined;
  RetentionForm: undefined;

  // reports
  AttendanceSheet: { childId: string } & Partial<DatePeriod>;
  AttendanceSheetList: { from: string; to: string } | undefined;
  CoordinatingOfficeForm: undefined;
  Dashboard: undefined;
  SheetSignature: SheetSignatureParams;

  BalanceList: undefined;
  Billing: { childId?: string } | undefined;
  ReceiptList: undefined;
  ReceiptSignature: { year: string; summaryId?: string; search?: string };
  Statement: StatementKey;
  StatementList: { month: string } | undefined;
};

export type RootStackParamList = {
  Main: undefined;
  Login: undefined;
  SharedDeviceLock: undefined;
  SharedDeviceLogin: undefined;
  RequestReset: undefined;
  RegionPicker: undefined;
  AcceptInvite: AccountLinkParams;
  ResetPassword: AccountLinkParams;
  ConfirmEmail: AccountLinkParams;
  /** The unvalidated query of the link. A mail client can truncate it. */
  NotificationLink: Record<string, string> | undefined;
};

export type ScreenName = keyof AppParamList;
export type ScreenProps<Name extends ScreenName> = StaticScreenProps<AppParamList[Name]>;

/** A route name with the params of that route. */
export type ScreenTarget = Extract<NavigatorScreenParams<AppParamList>, { screen: ScreenName }>;
