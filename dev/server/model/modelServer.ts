import { once } from 'node:events';
import {
  createServer,
  type IncomingMessage,
  type RequestListener,
  type ServerResponse,
} from 'node:http';
import { text } from 'node:stream/consumers';
import { z } from 'zod';
import { parseTranscript } from '../../../domain/parsing/voice/parseTranscript';
import { PROMPT_NAMES } from '../../../server/src/ai/prompts';
import {
  DEFAULT_LOCALE,
  type SpokenDrafts,
} from '../../../server/src/ai/spoken-drafts';
import { convertToDisplayAmount } from '../../../shared/amounts/units';
import {
  parseRequestSchema,
  recipesRequestSchema,
  type RecipesReply,
} from '../../../shared/api/ai';
import { listenOnFreePort, LOOPBACK_HOST } from '../freePort';
import { chooseRecipes } from './chooseRecipes';

const BASE_PATH = '/v1';

const completionRequestSchema = z.object({
  model: z.string(),
  messages: z.tuple([
    z.object({ role: z.literal('system'), content: z.string() }),
    z.object({ role: z.literal('user'), content: z.string() }),
  ]),
  response_format: z.object({
    type: z.literal('json_schema'),
    json_schema: z.object({
      name: z.enum(PROMPT_NAMES),
      schema: z.object({ type: z.literal('object') }),
    }),
  }),
});

interface ModelServer {
  /** The value for `AI_BASE_URL`. */
  baseUrl: string;
  stop: () => Promise<void>;
}

function createRecipesReply(input: unknown): RecipesReply {
  return {
    recipes: chooseRecipes(recipesRequestSchema.parse(input).itemNames),
  };
}

function createParseReply(input: unknown): SpokenDrafts {
  const {
    transcript,
    currentDate,
    locale = DEFAULT_LOCALE,
  } = parseRequestSchema.parse(input);
  const { drafts, unparsedText } = parseTranscript(
    transcript,
    currentDate,
    locale,
  );
  return {
    drafts: drafts.map(draft => {
      const { value, unitName } = convertToDisplayAmount(draft, locale);
      const isDateSpoken = draft.expirySource !== 'suggested';
      return {
        name: draft.name,
        quantity: value,
        unit: unitName,
        location: draft.location,
        expiresAt:
          isDateSpoken && draft.expiresAt ? draft.expiresAt : undefined,
        expiryKind: draft.expiryKind,
      };
    }),
    unparsedText,
  };
}

/** Returns the assistant message for the body of a chat-completions request. */
export function createReplyContent(requestBody: string): string {
  const body = completionRequestSchema.parse(JSON.parse(requestBody));
  const [, userMessage] = body.messages;
  const input: unknown = JSON.parse(userMessage.content);
  const isRecipesPrompt = body.response_format.json_schema.name === 'recipes';
  return JSON.stringify(
    isRecipesPrompt ? createRecipesReply(input) : createParseReply(input),
  );
}

export function sendCompletion(
  response: ServerResponse,
  content: string,
  finishReason: string = 'stop',
): void {
  const choice = {
    index: 0,
    message: { role: 'assistant', content },
    finish_reason: finishReason,
  };
  response
    .writeHead(200, { 'Content-Type': 'application/json' })
    .end(JSON.stringify({ object: 'chat.completion', choices: [choice] }));
}

function handleCompletionRequest(
  request: IncomingMessage,
  response: ServerResponse,
): void {
  if (request.url !== `${BASE_PATH}/chat/completions`) {
    response.writeHead(404).end();
    return;
  }
  text(request)
    .then(createReplyContent)
    .then(
      content => sendCompletion(response, content),
      error => response.writeHead(400).end(String(error)),
    );
}

/**
 * Starts a chat-completions server on a free loopback port. By default it answers from
 * the cookbook and the on-device parser; a caller passes `handleRequest` to script other replies.
 */
export async function startModelServer(
  handleRequest: RequestListener = handleCompletionRequest,
): Promise<ModelServer> {
  const server = createServer(handleRequest);
  const port = await listenOnFreePort(server);
  return {
    baseUrl: `http://${LOOPBACK_HOST}:${port}${BASE_PATH}`,
    stop: async () => {
      server.close().closeAllConnections();
      await once(server, 'close');
    },
  };
}
