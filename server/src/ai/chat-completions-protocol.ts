import { z } from 'zod';
import { ApiException } from '../common/api.exception';
import { formatZodError } from '../common/format-zod-error';
import type { AiConfig } from '../config/server-config';
import type { Prompt } from './prompts';

const MAX_COMPLETION_TOKEN_COUNT = 4096;

const completionSchema = z.object({
  choices: z
    .array(
      z.object({
        // `content` can be null when reasoning has consumed `max_tokens`.
        message: z.object({ content: z.string().nullable() }),
        finish_reason: z.string().nullish(),
      }),
    )
    .min(1),
});

/**
 * llama.cpp and Ollama compile the schema to a grammar, which supports only some patterns and
 * limits repetition counts. `pattern` and `maxLength` are therefore checked on the reply instead.
 */
function convertToJsonSchema(replySchema: z.ZodType): object {
  return z.toJSONSchema(replySchema, {
    override: ({ jsonSchema }) => {
      delete jsonSchema.pattern;
      delete jsonSchema.maxLength;
    },
  });
}

export function buildCompletionRequest(
  { model, reasoningEffort }: AiConfig,
  prompt: Prompt<unknown>,
): object {
  return {
    model,
    messages: [
      { role: 'system', content: prompt.instructions },
      { role: 'user', content: JSON.stringify(prompt.input) },
    ],
    response_format: {
      type: 'json_schema',
      json_schema: {
        name: prompt.name,
        schema: convertToJsonSchema(prompt.replySchema),
      },
    },
    temperature: prompt.temperature,
    max_tokens: MAX_COMPLETION_TOKEN_COUNT,
    reasoning_effort: reasoningEffort,
  };
}

function parseModelJson<Value>(text: string, schema: z.ZodType<Value>): Value {
  try {
    return schema.parse(JSON.parse(text));
  } catch (error) {
    const reason =
      error instanceof z.ZodError ? formatZodError(error) : 'Expected JSON';
    throw new ApiException(
      'ai_invalid_reply',
      `Invalid model reply. ${reason}`,
      error,
    );
  }
}

/** Returns the validated content of the first choice. Throws `ai_invalid_reply` otherwise. */
export function parseCompletionReply<Reply>(
  responseBody: string,
  replySchema: z.ZodType<Reply>,
): Reply {
  const [choice] = parseModelJson(responseBody, completionSchema).choices;
  if (choice.finish_reason === 'length') {
    throw new ApiException(
      'ai_invalid_reply',
      'The model reply is truncated: finish_reason is "length"',
    );
  }
  return parseModelJson(choice.message.content ?? '', replySchema);
}
