import { parseServerConfig } from './server-config';

const REQUIRED_VARIABLES = {
  DATABASE_URL: 'postgres://stillgood:password@localhost/stillgood',
  SMTP_URL: 'smtps://smtp.example.test',
  MAIL_FROM: 'Stillgood <sign-in@example.test>',
  PUBLIC_URL: 'https://api.example.test',
};

describe('parseServerConfig', () => {
  it.each(Object.keys(REQUIRED_VARIABLES))(
    'should name %s when it is missing',
    variableName => {
      const environment = { ...REQUIRED_VARIABLES, [variableName]: undefined };

      expect(() => parseServerConfig(environment)).toThrow(
        `${variableName}: must be set`,
      );
    },
  );

  it.each([
    ['DATABASE_URL', 'mysql://localhost/stillgood'],
    ['SMTP_URL', 'smtp.example.test'],
    ['MAIL_FROM', 'Stillgood'],
    ['PORT', '70000'],
    ['HOUSEHOLD_QUOTA_MB', '0'],
    ['SIGN_IN_MAIL_LIMIT_PER_HOUR', 'many'],
    ['TRUSTED_PROXY_COUNT', 'true'],
  ])('should name %s when it is %j', (variableName, value) => {
    const environment = { ...REQUIRED_VARIABLES, [variableName]: value };

    expect(() => parseServerConfig(environment)).toThrow(variableName);
  });

  it('should remove a trailing slash from PUBLIC_URL', () => {
    const config = parseServerConfig({
      ...REQUIRED_VARIABLES,
      PUBLIC_URL: 'https://api.example.test/',
    });

    expect(config.publicUrl).toBe('https://api.example.test');
  });

  it('should disable AI when AI_BASE_URL is empty', () => {
    const config = parseServerConfig({
      ...REQUIRED_VARIABLES,
      AI_BASE_URL: '',
    });

    expect(config.ai).toBeUndefined();
  });

  it('should read AI_REASONING_EFFORT', () => {
    const config = parseServerConfig({
      ...REQUIRED_VARIABLES,
      AI_BASE_URL: 'https://ai.example.test/v1',
      AI_MODEL: 'test-model',
      AI_REASONING_EFFORT: 'none',
    });

    expect(config.ai?.reasoningEffort).toBe('none');
  });

  it('should require AI_MODEL when AI_BASE_URL is set', () => {
    const environment = {
      ...REQUIRED_VARIABLES,
      AI_BASE_URL: 'https://ai.example.test/v1',
    };

    expect(() => parseServerConfig(environment)).toThrow(
      'AI_MODEL: must be set',
    );
  });
});
