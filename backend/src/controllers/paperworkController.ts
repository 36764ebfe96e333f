import type { paperworkEndpoints } from "@nidelle/contracts";
import * as accidentReportService from "../services/paperwork/accidentReportService";
import * as agreementService from "../services/paperwork/agreementService";
import * as decisionService from "../services/paperwork/contributionDecisionService";
import * as rateService from "../services/paperwork/contributionRateService";
import * as contributionService from "../services/paperwork/contributionService";
import * as usageService from "../services/paperwork/contributionUsageService";
import * as acceptanceService from "../services/paperwork/registrationAcceptanceService";
import * as registrationService from "../services/paperwork/registrationService";
import type { Controller } from "./controller";

export const listWitnesses: Controller<typeof paperworkEndpoints.listWitnesses> = (context) =>
  accidentReportService.listWitnesses(context);

export const listAccidentReports: Controller<typeof paperworkEndpoints.listAccidentReports> = (context, { query }) =>
  accidentReportService.listReports(context, query);

export const createAccidentReport: Controller<typeof paperworkEndpoints.createAccidentReport> = (context, { body }) =>
  accidentReportService.createReport(context, body);

export const getAccidentReport: Controller<typeof paperworkEndpoints.getAccidentReport> = (context, { params }) =>
  accidentReportService.getReport(context, params.id);

export const updateAccidentReport: Controller<typeof paperworkEndpoints.updateAccidentReport> = (
  context,
  { params, body },
) => accidentReportService.updateReport(context, params.id, body);

export const reviewAccidentReport: Controller<typeof paperworkEndpoints.reviewAccidentReport> = (
  context,
  { params, body },
) => accidentReportService.reviewReport(context, params.id, body);

export const archiveAccidentReport: Controller<typeof paperworkEndpoints.archiveAccidentReport> = (
  context,
  { params },
) => accidentReportService.archiveReport(context, params.id);

export const listRegistrations: Controller<typeof paperworkEndpoints.listRegistrations> = (context, { query }) =>
  registrationService.listRegistrations(context, query);

export const createRegistration: Controller<typeof paperworkEndpoints.createRegistration> = (context, { body }) =>
  registrationService.createRegistration(context, body);

export const getRegistration: Controller<typeof paperworkEndpoints.getRegistration> = (context, { params }) =>
  registrationService.getRegistration(context, params.id);

export const updateRegistration: Controller<typeof paperworkEndpoints.updateRegistration> = (
  context,
  { params, body },
) => registrationService.updateRegistration(context, params.id, body);

export const previewRegistration: Controller<typeof paperworkEndpoints.previewRegistration> = (context, { params }) =>
  acceptanceService.previewChanges(context, params.id);

export const acceptRegistration: Controller<typeof paperworkEndpoints.acceptRegistration> = (
  context,
  { params, body },
) => acceptanceService.acceptRegistration(context, params.id, body);

export const archiveRegistration: Controller<typeof paperworkEndpoints.archiveRegistration> = (context, { params }) =>
  registrationService.archiveRegistration(context, params.id);

export const listAgreements: Controller<typeof paperworkEndpoints.listAgreements> = (context, { query }) =>
  agreementService.listAgreements(context, query);

export const createAgreement: Controller<typeof paperworkEndpoints.createAgreement> = (context, { body }) =>
  agreementService.createAgreement(context, body);

export const getAgreement: Controller<typeof paperworkEndpoints.getAgreement> = (context, { params }) =>
  agreementService.getAgreement(context, params.id);

export const updateAgreement: Controller<typeof paperworkEndpoints.updateAgreement> = (context, { params, body }) =>
  agreementService.updateAgreement(context, params.id, body);

export const archiveAgreement: Controller<typeof paperworkEndpoints.archiveAgreement> = (context, { params }) =>
  agreementService.archiveAgreement(context, params.id);

export const listContributions: Controller<typeof paperworkEndpoints.listContributions> = (context, { query }) =>
  contributionService.listApplications(context, query);

export const createContribution: Controller<typeof paperworkEndpoints.createContribution> = (context, { body }) =>
  contributionService.createApplication(context, body);

export const getContribution: Controller<typeof paperworkEndpoints.getContribution> = (context, { params }) =>
  contributionService.getApplication(context, params.id);

export const updateContribution: Controller<typeof paperworkEndpoints.updateContribution> = (
  context,
  { params, body },
) => contributionService.updateApplication(context, params.id, body);

export const addAttachment: Controller<typeof paperworkEndpoints.addAttachment> = (context, { params, body }) =>
  contributionService.addAttachment(context, params.id, body);

export const removeAttachment: Controller<typeof paperworkEndpoints.removeAttachment> = (context, { params }) =>
  contributionService.removeAttachment(context, params.id, params.documentId);

export const saveDecision: Controller<typeof paperworkEndpoints.saveDecision> = (context, { params, body }) =>
  decisionService.saveDecision(context, params.id, body);

export const getContributionUsage: Controller<typeof paperworkEndpoints.getContributionUsage> = (context, { params }) =>
  usageService.getUsage(context, params.id);

export const archiveContribution: Controller<typeof paperworkEndpoints.archiveContribution> = (context, { params }) =>
  contributionService.archiveApplication(context, params.id);

export const listRates: Controller<typeof paperworkEndpoints.listRates> = (context) => rateService.listRates(context);

export const saveRate: Controller<typeof paperworkEndpoints.saveRate> = (context, { params, body }) =>
  rateService.saveRate(context, params.year, body);

export const deleteRate: Controller<typeof paperworkEndpoints.deleteRate> = (context, { params }) =>
  rateService.deleteRate(context, params.year);
