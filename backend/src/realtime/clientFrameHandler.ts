import { clientFrameSchema, SOCKET_CLOSE_UNAUTHENTICATED } from "@nidelle/contracts";
import { RateLimiterMemory } from "rate-limiter-flexible";
import { z } from "zod";
import { DomainError } from "../domainError";
import { buildErrorBody } from "../middleware/errorResponses";
import { assertTotpRequirementMet } from "../policies/totpPolicy";
import * as messageSendService from "../services/messages/messageSendService";
import { buildServiceContext, type SystemContext } from "../services/serviceContext";
import * as sessionService from "../services/accounts/sessionService";
import type { Connection } from "./connectionRegistry";
import { sendFrame } from "./frames";

const RATE_LIMIT_WINDOW_SECONDS = 60;

/** Matches an otherwise invalid frame, so that its error can carry the `clientId`. */
const identifiedFrameSchema = z.object({ payload: z.object({ clientId: z.string().max(100) }) });

/** Returns undefined for malformed JSON, which then fails validation like any other invalid frame. */
function parseJson(text: string): unknown {
  try {
    return JSON.parse(text);
  } catch {
    return undefined;
  }
}

/** Answers every client frame with one `message.ack` or one `message.error`. */
export class ClientFrameHandler {
  private readonly rateLimiter: RateLimiterMemory;

  constructor(private readonly context: SystemContext) {
    const points = context.settings.rateLimitPerMinute;
    this.rateLimiter = new RateLimiterMemory({ points, duration: RATE_LIMIT_WINDOW_SECONDS });
  }

  async handleFrame(connection: Connection, text: string): Promise<void> {
    const frame = parseJson(text);
    try {
      await this.consumeRateLimit(connection);
      const { payload } = clientFrameSchema.parse(frame);
      const session = await sessionService.authenticateToken(this.context, connection.token);
      assertTotpRequirementMet(session);
      const message = await messageSendService.sendMessage(buildServiceContext(this.context, session), payload);
      sendFrame([connection], { type: "message.ack", payload: { clientId: payload.clientId, message } });
    } catch (error) {
      this.sendError(connection, frame, error);
    }
  }

  private async consumeRateLimit({ session }: Connection): Promise<void> {
    try {
      await this.rateLimiter.consume(session.id);
    } catch {
      throw new DomainError("RATE_LIMITED", `The limit of ${this.rateLimiter.points} frames per minute is exceeded`);
    }
  }

  private sendError(connection: Connection, frame: unknown, cause: unknown): void {
    const clientId = identifiedFrameSchema.safeParse(frame).data?.payload.clientId ?? null;
    const error = buildErrorBody(cause);
    sendFrame([connection], { type: "message.error", payload: { clientId, error } });

    if (error.code === "UNAUTHENTICATED") {
      connection.socket.close(SOCKET_CLOSE_UNAUTHENTICATED);
    } else if (error.code === "INTERNAL_ERROR") {
      this.context.logger.error({ err: cause }, "Unhandled error in client frame");
    }
  }
}
