import { Inject, Injectable } from '@nestjs/common';
import { ApiException } from '../common/api.exception';
import {
  SERVER_CONFIG,
  type AiConfig,
  type ServerConfig,
} from '../config/server-config';
import {
  buildCompletionRequest,
  parseCompletionReply,
} from './chat-completions-protocol';
import type { Prompt } from './prompts';

interface ModelResponse {
  statusCode: number;
  body: string;
}

async function postCompletionRequest(
  { baseUrl, apiKey, timeoutMs }: AiConfig,
  requestBody: object,
  cancelSignal: AbortSignal,
): Promise<ModelResponse> {
  const timeoutSignal = AbortSignal.timeout(timeoutMs);
  try {
    const response = await fetch(`${baseUrl}/chat/completions`, {
      method: 'POST',
      headers: {
        'Content-Type': 'application/json',
        ...(apiKey && { Authorization: `Bearer ${apiKey}` }),
      },
      body: JSON.stringify(requestBody),
      // User text must reach only the configured endpoint.
      redirect: 'manual',
      signal: AbortSignal.any([cancelSignal, timeoutSignal]),
    });
    return { statusCode: response.status, body: await response.text() };
  } catch (error) {
    if (timeoutSignal.aborted) {
      throw new ApiException(
        'ai_timeout',
        `The model did not reply within ${timeoutMs} ms`,
      );
    }
    throw new ApiException(
      'ai_unavailable',
      'The request to AI_BASE_URL failed',
      error,
    );
  }
}

/** The client of the chat-completions endpoint at `AI_BASE_URL`. */
@Injectable()
export class ChatCompletionsService {
  constructor(@Inject(SERVER_CONFIG) private readonly config: ServerConfig) {}

  async completePrompt<Reply>(
    prompt: Prompt<Reply>,
    cancelSignal: AbortSignal,
  ): Promise<Reply> {
    const aiConfig = this.config.ai;
    if (!aiConfig) {
      throw new ApiException('ai_unavailable', 'AI_BASE_URL is not set');
    }
    const { statusCode, body } = await postCompletionRequest(
      aiConfig,
      buildCompletionRequest(aiConfig, prompt),
      cancelSignal,
    );
    if (statusCode !== 200) {
      throw new ApiException(
        'ai_unavailable',
        `The model endpoint returned status ${statusCode}`,
      );
    }
    return parseCompletionReply(body, prompt.replySchema);
  }
}
