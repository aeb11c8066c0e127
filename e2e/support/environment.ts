import { tmpdir } from 'node:os';
import path from 'node:path';

/** Runs with different values of `E2E_NAME` and `E2E_PORT` can execute concurrently. */
const RUN_NAME = process.env.E2E_NAME ?? 'e2e';
/** The first of the four consecutive ports that a run uses. */
const FIRST_PORT = Number(process.env.E2E_PORT ?? 8400);

export const PROJECT_DIRECTORY = path.resolve(__dirname, '../..');
export const SERVER_DIRECTORY = path.join(PROJECT_DIRECTORY, 'server');
export const PYTHON_PATH = path.join(SERVER_DIRECTORY, '.venv/bin/python');
export const TEMPORARY_DIRECTORY = path.join(tmpdir(), `brefolio-${RUN_NAME}`);
export const OUTPUT_DIRECTORY = path.join(
  PROJECT_DIRECTORY,
  'test-results',
  RUN_NAME,
);

export const PREVIEW_PORT = FIRST_PORT;
export const PREVIEW_URL = `http://localhost:${PREVIEW_PORT}`;
export const PROVIDER_PORT = FIRST_PORT + 3;
export const PROVIDER_NAME = 'Example AI';

/** One API and one worker, with their own database, Redis keys and assets. */
export interface Stack {
  apiPort: number;
  apiUrl: string;
  environment: NodeJS.ProcessEnv;
}

function createStack(
  name: string,
  apiPort: number,
  aiSettings: NodeJS.ProcessEnv = {},
): Stack {
  const databaseUrl = new URL(
    process.env.DATABASE_URL ?? 'postgresql://localhost:5432',
  );
  databaseUrl.pathname = `brefolio_${RUN_NAME}_${name}`;
  const apiUrl = `http://127.0.0.1:${apiPort}`;
  const inheritedEntries = Object.entries(process.env).filter(
    ([variable]) => !variable.startsWith('AI_'),
  );
  const environment = {
    ...Object.fromEntries(inheritedEntries),
    // server/.env can name a real AI provider.
    PYTHON_DOTENV_DISABLED: '1',
    DEV_HOST: '127.0.0.1',
    API_PORT: String(apiPort),
    PREVIEW_PORT: String(PREVIEW_PORT),
    PUBLIC_BASE_URL: apiUrl,
    PASSKEY_DOMAIN: 'localhost',
    DATABASE_URL: databaseUrl.href,
    REDIS_KEY_PREFIX: `brefolio-${RUN_NAME}-${name}:`,
    ASSET_DIRECTORY: path.join(TEMPORARY_DIRECTORY, `${name}-assets`),
    ...aiSettings,
  };
  return { apiPort, apiUrl, environment };
}

export const BUILT_IN_STACK = createStack('builtin', FIRST_PORT + 1);

/** Calls the chat provider that a test starts on `PROVIDER_PORT`. */
export const PROVIDER_STACK = createStack('provider', FIRST_PORT + 2, {
  AI_BASE_URL: `http://127.0.0.1:${PROVIDER_PORT}/v1`,
  AI_MODEL: 'example-model',
  AI_CONTEXT_TOKENS: '128000',
  AI_PROVIDER_NAME: PROVIDER_NAME,
});
