import { pipeline } from "node:stream/promises";
import type { completenessEndpoints, paperworkEndpoints } from "@nidelle/contracts";
import * as accidentReportService from "../services/paperwork/accidentReportService";
import * as agreementService from "../services/paperwork/agreementService";
import * as childFileService from "../services/paperwork/completeness/childFileService";
import * as inspectionService from "../services/paperwork/completeness/inspectionService";
import * as staffFileService from "../services/paperwork/completeness/staffFileService";
import * as decisionService from "../services/paperwork/contributionDecisionService";
import * as rateService from "../services/paperwork/contributionRateService";
import * as contributionService from "../services/paperwork/contributionService";
import * as usageService from "../services/paperwork/contributionUsageService";
import * as acceptanceService from "../services/paperwork/registrationAcceptanceService";
import * as registrationService from "../services/paperwork/registrationService";
import type { Controllers } from "./controller";

export const paperworkController: Controllers<typeof paperworkEndpoints> = {
  listWitnesses: (context) => accidentReportService.listWitnesses(context),
  listAccidentReports: (context, { query }) => accidentReportService.listReports(context, query),
  createAccidentReport: (context, { body }) => accidentReportService.createReport(context, body),
  getAccidentReport: (context, { params }) => accidentReportService.getReport(context, params.id),
  updateAccidentReport: (context, { params, body }) => accidentReportService.updateReport(context, params.id, body),
  reviewAccidentReport: (context, { params, body }) => accidentReportService.reviewReport(context, params.id, body),
  retractAccidentReport: (context, { params, body }) => accidentReportService.retractReport(context, params.id, body),
  archiveAccidentReport: (context, { params }) => accidentReportService.archiveReport(context, params.id),
  listRegistrations: (context, { query }) => registrationService.listRegistrations(context, query),
  createRegistration: (context, { body }) => registrationService.createRegistration(context, body),
  getRegistration: (context, { params }) => registrationService.getRegistration(context, params.id),
  updateRegistration: (context, { params, body }) => registrationService.updateRegistration(context, params.id, body),
  previewRegistration: (context, { params }) => acceptanceService.previewChanges(context, params.id),
  acceptRegistration: (context, { params, body }) => acceptanceService.acceptRegistration(context, params.id, body),
  archiveRegistration: (context, { params }) => registrationService.archiveRegistration(context, params.id),
  listAgreements: (context, { query }) => agreementService.listAgreements(context, query),
  createAgreement: (context, { body }) => agreementService.createAgreement(context, body),
  getAgreement: (context, { params }) => agreementService.getAgreement(context, params.id),
  updateAgreement: (context, { params, body }) => agreementService.updateAgreement(context, params.id, body),
  archiveAgreement: (context, { params }) => agreementService.archiveAgreement(context, params.id),
  listContributions: (context, { query }) => contributionService.listApplications(context, query),
  createContribution: (context, { body }) => contributionService.createApplication(context, body),
  getContribution: (context, { params }) => contributionService.getApplication(context, params.id),
  updateContribution: (context, { params, body }) => contributionService.updateApplication(context, params.id, body),
  addAttachment: (context, { params, body }) => contributionService.addAttachment(context, params.id, body),
  removeAttachment: (context, { params }) =>
    contributionService.removeAttachment(context, params.id, params.documentId),
  saveDecision: (context, { params, body }) => decisionService.saveDecision(context, params.id, body),
  getContributionUsage: (context, { params }) => usageService.getUsage(context, params.id),
  archiveContribution: (context, { params }) => contributionService.archiveApplication(context, params.id),
  listRates: (context) => rateService.listRates(context),
  saveRate: (context, { params, body }) => rateService.saveRate(context, params.year, body),
  deleteRate: (context, { params }) => rateService.deleteRate(context, params.year),
};

export const completenessController: Controllers<typeof completenessEndpoints> = {
  listChildFiles: (context, { query }) => childFileService.listChildFiles(context, query),
  requestChildItems: (context, { body }) => childFileService.requestMissingItems(context, body.groupId),
  listStaffFiles: (context) => staffFileService.listStaffFiles(context),
  requestStaffItems: (context) => staffFileService.requestMissingCertifications(context),
  createInspectionLink: (context, { body }) => inspectionService.createDownloadLink(context, body),
  streamInspectionExport: (context, { query }, { response }) =>
    inspectionService.streamExport(context, query.token, (content, fileName) =>
      pipeline(content, response.attachment(fileName)),
    ),
};
