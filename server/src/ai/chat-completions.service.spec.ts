import noop from 'lodash/noop';
import {
  sendCompletion,
  startModelServer,
} from '../../../dev/server/model/modelServer';
import { ChatCompletionsService } from './chat-completions.service';
import { buildRecipesPrompt } from './prompts';

describe('ChatCompletionsService', () => {
  let modelServer;

  afterEach(() => modelServer.stop());

  async function requestRecipes(sendReply, timeoutMs = 30_000) {
    modelServer = await startModelServer((_request, response) =>
      sendReply(response),
    );
    const service = new ChatCompletionsService({
      ai: { baseUrl: modelServer.baseUrl, model: 'test-model', timeoutMs },
    });
    return service.completePrompt(
      buildRecipesPrompt({ itemNames: ['Milk'] }),
      new AbortController().signal,
    );
  }

  it.each([
    ['status 429', response => response.writeHead(429).end()],
    ['a closed connection', response => response.destroy()],
  ])(
    'should reject with ai_unavailable for %s',
    async (_description, sendReply) => {
      await expect(requestRecipes(sendReply)).rejects.toMatchObject({
        code: 'ai_unavailable',
      });
    },
  );

  it.each([
    ['prose', 'Here are some ideas'],
    ['too few recipes', '{"recipes":[]}'],
  ])(
    'should reject with ai_invalid_reply for %s',
    async (_description, content) => {
      await expect(
        requestRecipes(response => sendCompletion(response, content)),
      ).rejects.toMatchObject({ code: 'ai_invalid_reply' });
    },
  );

  it.each(['{"recipes":[', null])(
    'should report a truncated reply with content %j',
    async content => {
      await expect(
        requestRecipes(response => sendCompletion(response, content, 'length')),
      ).rejects.toMatchObject({
        code: 'ai_invalid_reply',
        message: expect.stringContaining('truncated'),
      });
    },
  );

  it('should reject with ai_timeout when the model does not reply', async () => {
    await expect(requestRecipes(noop, 50)).rejects.toMatchObject({
      code: 'ai_timeout',
    });
  });
});
