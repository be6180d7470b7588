import { z } from 'zod';
import { buildCompletionRequest } from './chat-completions-protocol';

const PROMPT = {
  name: 'recipes',
  instructions: '',
  input: {},
  replySchema: z.object({}),
  temperature: 0,
};

describe('buildCompletionRequest', () => {
  it('should send reasoningEffort as reasoning_effort', () => {
    const request = buildCompletionRequest(
      { model: 'test-model', reasoningEffort: 'none' },
      PROMPT,
    );

    expect(request).toMatchObject({ reasoning_effort: 'none' });
  });

  it('should omit reasoning_effort by default', () => {
    const request = buildCompletionRequest({ model: 'test-model' }, PROMPT);

    expect(JSON.stringify(request)).not.toContain('reasoning_effort');
  });
});
