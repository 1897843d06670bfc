/** One call to an OpenAI-compatible server, with its refusals put into words for the owner. */
import { z } from 'zod';
import type { Core } from '../../events/core.ts';
import { HAND_OVER, type ChatMessage } from './prompt.ts';

const choiceSchema = z.object({
  finish_reason: z.string().nullish(),
  message: z.object({
    content: z.string().nullish(),
    tool_calls: z
      .array(z.object({ function: z.object({ name: z.string(), arguments: z.unknown() }) }))
      .nullish(),
  }),
});
export type Choice = z.infer<typeof choiceSchema>;
const completionSchema = z.object({ choices: z.array(choiceSchema) });
const errorSchema = z.object({ error: z.union([z.string(), z.object({})]) });

export class ContextFull extends Error {
  constructor() {
    super(
      "The model's context is too small for the knowledge and the question. Give the model a larger context.",
    );
  }
}

const CONTEXT_FULL =
  /context[ _](?:size|length|window)|maximum model length|too many tokens|prompt is too long/i;

function adviceFor(status: number, body: string): string {
  if (status === 401 || status === 403) return 'Check AI_API_KEY.';
  if (status === 404 || /model is required/i.test(body))
    return 'Check AI_MODEL, and that AI_BASE_URL ends in /v1.';
  if (/support tools|tool.choice|--jinja/i.test(body))
    return 'Use a model that can call tools, and turn tool calling on in its server.';
  return status === 429 || status === 503 ? 'It is busy or still loading its model.' : 'Its log says why.';
}

/** The server's own words are never passed on: they can quote the key or a customer. */
function refusalOf(status: number, body: string): Error {
  if (status === 413 || CONTEXT_FULL.test(body)) return new ContextFull();
  return new Error(`The model server answered with an error (HTTP ${status}). ${adviceFor(status, body)}`);
}

export function parseJson(text: string): unknown {
  try {
    return JSON.parse(text);
  } catch {
    return null;
  }
}

/** Null when the server's answer is not a chat completion. */
export async function complete(
  { settings }: Pick<Core, 'settings'>,
  messages: ChatMessage[],
  signal: AbortSignal,
): Promise<Choice | null> {
  const { AI_BASE_URL, AI_MODEL, AI_API_KEY } = settings;
  const unreachable = (): never => {
    signal.throwIfAborted();
    throw new Error('The model server cannot be reached. Check that it runs, and that AI_BASE_URL names it.');
  };
  const response = await fetch(`${AI_BASE_URL}/chat/completions`, {
    method: 'POST',
    headers: {
      'content-type': 'application/json',
      ...(AI_API_KEY && { authorization: `Bearer ${AI_API_KEY}` }),
    },
    body: JSON.stringify({
      model: AI_MODEL,
      messages,
      tools: [HAND_OVER],
      tool_choice: 'auto',
      temperature: 0,
      stream: false,
    }),
    redirect: 'manual',
    signal,
  }).catch(unreachable);
  const body = await response.text().catch(unreachable);
  const answer = parseJson(body);
  // llama.cpp has sent errors under status 200.
  if (!response.ok || errorSchema.safeParse(answer).success) throw refusalOf(response.status, body);
  return completionSchema.safeParse(answer).data?.choices[0] ?? null;
}
