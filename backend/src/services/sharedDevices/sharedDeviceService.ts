import {
  isStaff,
  type Page,
  type PageQuery,
  type RegisterSharedDeviceInput,
  type Session,
  type SharedDevice,
  type SharedDeviceRegistration,
} from "@nidelle/contracts";
import { assertFound, DomainError } from "../../domainError";
import { lockActiveGroups } from "../../policies/groupPolicy";
import * as userRepository from "../../repositories/facility/userRepository";
import * as sharedDeviceRepository from "../../repositories/sharedDevices/sharedDeviceRepository";
import type { DeviceReference } from "../../repositories/sharedDevices/sharedDeviceRepository";
import { computeSha256, generateSecret } from "../../utils/crypto";
import * as sessionService from "../accounts/sessionService";
import { publishResourceChange } from "../operations/realtimeService";
import { recordAuditEvent } from "../privacy/auditService";
import {
  buildFacilityContext,
  runInTransaction,
  type FacilityContext,
  type ServiceContext,
  type SystemContext,
} from "../serviceContext";

function publishDeviceChange(context: FacilityContext): Promise<void> {
  return publishResourceChange(context, { resource: "sharedDevices", roles: ["manager"] });
}

async function authenticateDevice({ db }: SystemContext, deviceToken: string): Promise<DeviceReference> {
  const device = await sharedDeviceRepository.findDeviceByTokenHash(db, computeSha256(deviceToken));
  if (!device) {
    throw new DomainError("SHARED_DEVICE_REVOKED", "deviceToken is unknown or revoked");
  }
  return device;
}

/** Revokes the session `sessionId`, so that no token with a manager's rights remains on the device. */
export function registerDevice(
  sessionContext: ServiceContext,
  sessionId: string,
  input: RegisterSharedDeviceInput,
): Promise<SharedDeviceRegistration> {
  return runInTransaction(sessionContext, async (context) => {
    const { db, actor, facility } = context;
    const createdAt = context.clock.getCurrentTime();
    await lockActiveGroups(context, [input.groupId]);

    const deviceToken = generateSecret();
    const tokenHash = computeSha256(deviceToken);
    const device = await sharedDeviceRepository.insertDevice(db, {
      ...input,
      facilityId: facility.id,
      tokenHash,
      createdAt,
    });
    await sessionService.revokeSession(context, sessionId);
    const session = await sessionService.createSession(context, actor.id, { sharedDevice: device });

    await recordAuditEvent(context, { action: "shared_device.registered", recordId: device.id, details: input });
    await publishDeviceChange(context);
    return { device: await sharedDeviceRepository.getDevice(db, device, createdAt), deviceToken, session };
  });
}

/** Signs in the staff user that an authenticated account has in the device's facility. */
export async function createDeviceSession(
  context: SystemContext,
  authId: string | null,
  deviceToken: string,
  clientDevice: sessionService.ClientDevice,
): Promise<Session> {
  const device = await authenticateDevice(context, deviceToken);
  const staffUsers = (await userRepository.listAccountUsers(context.db, authId)).filter(
    (user) => user.facilityId === device.facilityId && user.status === "active" && isStaff(user),
  );
  const user = staffUsers.find(({ role }) => role === "educator") ?? staffUsers[0];
  if (!user) {
    throw new DomainError(
      "SHARED_DEVICE_STAFF_ONLY",
      `The account has no active staff user in the facility of device id=${device.id}`,
    );
  }
  const session = await sessionService.createSession(context, user.id, { device: clientDevice, sharedDevice: device });
  await publishDeviceChange(buildFacilityContext(context, session.facility));
  return session;
}

export async function verifyDevice(context: SystemContext, deviceToken: string): Promise<SharedDevice> {
  const device = await authenticateDevice(context, deviceToken);
  return sharedDeviceRepository.getDevice(context.db, device, context.clock.getCurrentTime());
}

export function listDevices({ db, facility, clock }: ServiceContext, query: PageQuery): Promise<Page<SharedDevice>> {
  return sharedDeviceRepository.listDevices(db, facility.id, clock.getCurrentTime(), query);
}

export async function revokeDevice(context: ServiceContext, deviceId: string): Promise<void> {
  const device = await sharedDeviceRepository.deleteDevice(context.db, context.facility.id, deviceId);
  assertFound(device, "Shared device", deviceId);
  await recordAuditEvent(context, { action: "shared_device.revoked", recordId: deviceId, details: device });
  await publishDeviceChange(context);
}
