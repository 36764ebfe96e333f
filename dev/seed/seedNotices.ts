import * as familyNoticeService from "@nidelle/backend/src/services/notices/familyNoticeService";
import { buildPastContext, type DemoFacility } from "./demoFacility";
import { resolveDemoTime } from "./demoTime";

const NOTICES = [
  { kind: "note", note: "Nuit courte, debout depuis 5 h. Sa peluche est dans le sac." },
  { kind: "early_departure", time: "15:45", note: "Rendez-vous chez le dentiste." },
  { kind: "pickup", pickupName: "Josée Lavoie", time: "16:30", note: "C’est sa marraine." },
] as const;

/** The notices are for the children of the test educator. */
export async function seedNotices(demo: DemoFacility): Promise<void> {
  const { today } = demo.context;
  const children = demo.children.filter(({ groupId }) => groupId === demo.children[0]?.groupId);
  for (const [index, fields] of NOTICES.entries()) {
    const child = children[index];
    const context = child && buildPastContext(demo, child.guardian, today, "07:10");
    if (context) {
      const notice = "time" in fields ? { ...fields, time: resolveDemoTime(demo.context, fields.time) } : fields;
      await familyNoticeService.createNotice(context, { ...notice, childId: child.id, date: today });
    }
  }
}
