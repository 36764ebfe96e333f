import { jobDefinitions } from "@nidelle/backend/src/jobs/jobDefinitions";
import { runPendingJobs } from "@nidelle/backend/src/jobs/worker";
import { STORE_PENDING_FILE_JOB } from "@nidelle/backend/src/services/documents/pendingFileService";
import type { SystemContext } from "@nidelle/backend/src/services/serviceContext";
import { createMemoryMailer } from "../server/standIns/mailers";
import { FACILITY_BLUEPRINTS } from "./content/blueprints";
import { seedAttendance } from "./seedAttendance";
import { seedEnrollments } from "./seedEnrollments";
import { seedFaces } from "./seedFaces";
import { seedFacility } from "./seedFacility";
import { seedHouseholds } from "./seedHouseholds";
import { seedNotices } from "./seedNotices";
import { seedNotifications } from "./seedNotifications";
import { seedMeals } from "./seedMeals";
import { seedLogbook } from "./seedLogbook";
import { seedMedia } from "./seedMedia";
import { seedAbsences } from "./seedAbsences";
import { seedMessages } from "./seedMessages";
import { seedEmails } from "./seedEmails";
import { seedAnnouncements } from "./seedAnnouncements";
import { seedDocuments } from "./seedDocuments";
import { seedDevelopment } from "./seedDevelopment";
import { seedMedications } from "./seedMedications";
import { seedPaperwork } from "./seedPaperwork";
import { seedCampaigns } from "./seedCampaigns";
import { seedCertifications } from "./seedCertifications";
import { seedReports } from "./seedReports";
import { seedPrivacy } from "./seedPrivacy";
import { seedRollCalls } from "./seedRollCalls";
import { seedSessions } from "./seedSessions";
import { seedRooms } from "./seedRooms";

/** Creates the region's demo facilities through the services, so that the data obeys the same rules as real data. */
export async function seedRegion(context: SystemContext, blueprints = FACILITY_BLUEPRINTS): Promise<void> {
  for (const blueprint of blueprints.filter(({ region }) => region === context.settings.region)) {
    const demo = await seedFacility(context, blueprint);
    await seedFaces(demo);
    await seedAbsences(demo);
    await seedAttendance(demo);
    await seedNotices(demo);
    await seedRooms(demo);
    await seedRollCalls(demo);
    await seedMeals(demo);
    await seedLogbook(demo);
    await seedMedia(demo);
    await seedMessages(demo);
    await seedEmails(demo);
    await seedAnnouncements(demo);
    await seedDocuments(demo);
    await seedDevelopment(demo);
    await seedMedications(demo);
    await seedPaperwork(demo);
    await seedCampaigns(demo);
    await seedCertifications(demo);
    await seedReports(demo);
    await seedHouseholds(demo, blueprint);
    await seedPrivacy(demo);
    await seedEnrollments(demo);
    await seedSessions(demo);
    await seedNotifications(demo);
  }
  // The worker or the first reader renders each PDF later, so the start does not wait for them.
  const definitions = jobDefinitions.filter(({ name }) => name !== STORE_PENDING_FILE_JOB);
  // Discards the emails that the history queued, which would otherwise fill the console.
  await runPendingJobs({ ...context, mailer: createMemoryMailer([]) }, definitions);
}
