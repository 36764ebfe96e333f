import { z } from "zod";
import { dateSchema, nameSchema, reasonSchema } from "../common";

/** The coordinate space of a drawn signature, whatever the size of the screen. The origin is the top left corner. */
export const SIGNATURE_CANVAS = { width: 600, height: 300, strokeWidth: 5 };
export const MAX_SIGNATURE_POINT_COUNT = 5000;

const MIN_SIGNATURE_LENGTH = 40;

export type SignaturePoint = [x: number, y: number];
export type SignatureStrokes = SignaturePoint[][];

export const SIGNATURE_METHODS = ["drawn", "typed"] as const;
export type SignatureMethod = (typeof SIGNATURE_METHODS)[number];

export function getSignatureMethod({ typedName }: { typedName?: string | null }): SignatureMethod {
  return typeof typedName === "string" ? "typed" : "drawn";
}

function measureStrokeLength(stroke: SignaturePoint[]): number {
  return stroke.reduce((length, [x, y], index) => {
    const [previousX, previousY] = stroke[index - 1] ?? [x, y];
    return length + Math.hypot(x - previousX, y - previousY);
  }, 0);
}

/** Taps, accidental touches and a `typedName` with no letter count as empty. */
export function isSignatureEmpty({ strokes = [], typedName }: SignatureInput): boolean {
  if (typedName !== undefined) {
    return !/\p{L}/u.test(typedName);
  }
  return strokes.reduce((length, stroke) => length + measureStrokeLength(stroke), 0) < MIN_SIGNATURE_LENGTH;
}

/** Returns SVG path data. The first point of a stroke is repeated, so that a single point is drawn as a dot. */
export function buildSignaturePath(strokes: SignatureStrokes): string {
  return strokes
    .flatMap((stroke) => stroke.map(([x, y], index) => (index === 0 ? `M${x} ${y} L${x} ${y}` : `L${x} ${y}`)))
    .join(" ");
}

const pointSchema = z.tuple([z.int().min(0).max(SIGNATURE_CANVAS.width), z.int().min(0).max(SIGNATURE_CANVAS.height)]);

const signatureStrokesSchema = z
  .array(z.array(pointSchema).min(1))
  .refine(
    (strokes) => strokes.flat().length <= MAX_SIGNATURE_POINT_COUNT,
    `strokes must contain at most ${MAX_SIGNATURE_POINT_COUNT} points`,
  );

export const signatureFields = { strokes: signatureStrokesSchema.optional(), typedName: nameSchema.optional() };
export type SignatureInput = z.infer<z.ZodObject<typeof signatureFields>>;

export const singleSignatureMethodCheck = z.refine<SignatureInput>(
  ({ strokes, typedName }) => strokes === undefined || typedName === undefined,
  { path: ["typedName"], message: "strokes and typedName are mutually exclusive" },
);

/** The version that the user has read. The server refuses the request when a later version exists. */
const versionNumberSchema = z.int().min(1).max(100_000);

export const signDocumentSchema = z
  .strictObject({ version: versionNumberSchema, ...signatureFields })
  .check(singleSignatureMethodCheck);
export type SignDocumentInput = z.infer<typeof signDocumentSchema>;

export const declineDocumentSchema = z.strictObject({ version: versionNumberSchema, reason: reasonSchema });
export type DeclineDocumentInput = z.infer<typeof declineDocumentSchema>;

export const paperSignatureSchema = z.strictObject({
  version: versionNumberSchema,
  signerId: z.uuid(),
  /** The date written on the paper. */
  signedOn: dateSchema,
  /** The scan: a PDF or a photo that the caller uploaded with the purpose `document`. */
  mediaId: z.uuid(),
});
export type PaperSignatureInput = z.infer<typeof paperSignatureSchema>;

/** The default `signerId` is the caller. Only a manager can name another user. */
export const signedCopyQuerySchema = z.object({ signerId: z.uuid().optional() });
