import { z } from "zod";
import { DomainError } from "../domainError";
import type { TextGenerator, TextRequest } from "./textGenerator";

/** A reasoning model's hidden tokens count towards this limit. */
const MAX_TOKEN_COUNT = 3000;
const TEMPERATURE = 0.3;

/** The statuses with which a server can reject `reasoning_effort`, or its value for the model. */
const PARAMETER_REJECTION_STATUSES = [400, 422, 500];

/** A server that does not extract a model's reasoning leaves it at the start of `content`. */
const REASONING_PATTERN = /^[\s\S]*<\/think>/;

/** llama.cpp and Ollama return a model's refusal as ordinary content, so it is detected by its first words. */
const REFUSAL_PATTERN =
  /^((i['’]m |i am )?sorry|i apologi[sz]e|(je suis )?désolée?|i (can['’]t|cannot|am unable|won['’]t)|i['’]m (unable|not able)|je ne peux pas|je ne suis pas (en mesure|capable|autorisé)|as an ai|en tant qu['’]ia)/i;

const choiceSchema = z.object({
  finish_reason: z.string().nullish(),
  message: z.object({ content: z.string().nullish(), refusal: z.string().nullish() }),
});
const completionSchema = z.object({ choices: z.array(choiceSchema) });

interface HttpTextGeneratorOptions {
  /** The URL that `chat/completions` is appended to, such as `http://127.0.0.1:11434/v1`. */
  baseUrl: string;
  model?: string;
  apiKey?: string;
  timeoutMs: number;
}

async function postCompletionRequest(
  { baseUrl, model, apiKey }: HttpTextGeneratorOptions,
  { instructions, input, signal }: TextRequest,
  reasoningEffort?: "none",
): Promise<Response> {
  return fetch(`${baseUrl.replace(/\/+$/, "")}/chat/completions`, {
    method: "POST",
    signal,
    // A redirect would send the notes to a host that the operator did not configure.
    redirect: "error",
    headers: { "Content-Type": "application/json", ...(apiKey && { Authorization: `Bearer ${apiKey}` }) },
    body: JSON.stringify({
      model,
      messages: [
        { role: "system", content: instructions },
        { role: "user", content: input },
      ],
      temperature: TEMPERATURE,
      max_tokens: MAX_TOKEN_COUNT,
      reasoning_effort: reasoningEffort,
      stream: false,
    }),
  });
}

/** Reasoning can exceed the timeout, so it is disabled. A server that rejects that gets the request without it. */
async function postWithReasoningFallback(options: HttpTextGeneratorOptions, request: TextRequest): Promise<Response> {
  const response = await postCompletionRequest(options, request, "none");
  if (!PARAMETER_REJECTION_STATUSES.includes(response.status)) {
    return response;
  }
  await response.body?.cancel();
  return postCompletionRequest(options, request);
}

/** Errors omit the response body, which can quote the notes. */
async function fetchCompletion(
  options: HttpTextGeneratorOptions,
  request: TextRequest,
): Promise<z.infer<typeof completionSchema>> {
  const timeoutSignal = AbortSignal.timeout(options.timeoutMs);
  const signal = AbortSignal.any(request.signal ? [timeoutSignal, request.signal] : [timeoutSignal]);
  try {
    const response = await postWithReasoningFallback(options, { ...request, signal });
    if (!response.ok) {
      await response.body?.cancel();
      throw new DomainError("AI_UNAVAILABLE", `chat/completions returned status=${response.status}`);
    }
    return completionSchema.parse(await response.json());
  } catch (error) {
    if (error instanceof DomainError) {
      throw error;
    }
    if (timeoutSignal.aborted) {
      throw new DomainError("AI_TIMEOUT", `chat/completions did not respond within timeoutMs=${options.timeoutMs}`);
    }
    throw new DomainError("AI_UNAVAILABLE", "chat/completions is unreachable or returned a malformed body");
  }
}

function extractText(choice: z.infer<typeof choiceSchema> | undefined): string {
  const text = choice?.message.content?.replace(REASONING_PATTERN, "").trim() ?? "";
  if (choice?.message.refusal || choice?.finish_reason === "content_filter" || REFUSAL_PATTERN.test(text)) {
    throw new DomainError("AI_REFUSED", "chat/completions returned a refusal");
  }
  if (choice?.finish_reason === "length") {
    throw new DomainError("AI_REPLY_TRUNCATED", "chat/completions returned finish_reason=length");
  }
  if (text === "") {
    throw new DomainError("AI_REPLY_EMPTY", "chat/completions returned no content");
  }
  return text;
}

/** Calls a self-hosted, OpenAI-compatible server, such as llama.cpp or Ollama. */
export function createHttpTextGenerator(options: HttpTextGeneratorOptions): TextGenerator {
  return {
    async generateText(request) {
      const { choices } = await fetchCompletion(options, request);
      return extractText(choices[0]);
    },
  };
}
