// `npm run dev`: prepares the database, then runs the API, the worker, Metro and the preview.
import { spawnSync } from 'node:child_process';
import { existsSync } from 'node:fs';
import concurrently from 'concurrently';

const PYTHON = '.venv/bin/python';
const apiUrl = `http://localhost:${process.env.API_PORT ?? 8000}`;
const previewUrl = `http://localhost:${process.env.PREVIEW_PORT ?? 5173}`;
const metroPort = process.env.METRO_PORT ?? 8081;
const host = process.env.DEV_HOST ?? '127.0.0.1';

if (!existsSync(`server/${PYTHON}`)) {
  console.error(
    "The server's packages are missing. Run `poetry -C server install`.",
  );
  process.exit(1);
}

const preparation = spawnSync(PYTHON, ['-m', 'dev', 'prepare'], {
  cwd: 'server',
  stdio: 'inherit',
});
if (preparation.status !== 0) {
  process.exit(1);
}

const { result } = concurrently(
  [
    ...['api', 'worker', 'seed'].map(name => ({
      name,
      command: `${PYTHON} -m dev ${name}`,
      cwd: 'server',
    })),
    {
      name: 'metro',
      command: `react-native start --no-interactive --host ${host} --port ${metroPort}`,
    },
    {
      name: 'preview',
      command: 'vite --config dev/vite.config.mts --logLevel warn',
      env: { API_URL: apiUrl },
    },
  ],
  { prefix: 'name', prefixColors: 'auto', killOthersOn: ['failure'] },
);

console.log(`
Brefolio is starting. Ctrl-C stops everything.

  Browser preview  ${previewUrl}
  API              ${apiUrl}
  Metro            http://localhost:${metroPort}

  Test logins      free@example.com      3 free summaries
                   lifetime@example.com  Lifetime, with a history
  The app shows the sign-in code, so no mail server is needed.
`);

result.catch(() => {
  // concurrently has already printed the failed command's output and exit code.
  process.exitCode = 1;
});
