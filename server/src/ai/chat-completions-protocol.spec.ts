import { z } from 'zod';
import { buildCompletionRequest } from './chat-completions-protocol';
import { buildParsePrompt } from './prompts';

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

  it('should let the model omit the fields that were not spoken', () => {
    const request = buildCompletionRequest(
      { model: 'test-model' },
      buildParsePrompt({ transcript: 'milk', currentDate: '2027-01-07' }),
    );

    const { drafts } = request.response_format.json_schema.schema.properties;
    expect(drafts.items.required).toEqual(['name', 'quantity', 'unit']);
  });

  it('should omit reasoning_effort by default', () => {
    const request = buildCompletionRequest({ model: 'test-model' }, PROMPT);

    expect(JSON.stringify(request)).not.toContain('reasoning_effort');
  });
});
