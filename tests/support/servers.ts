import { randomUUID } from "node:crypto";
import { once } from "node:events";
import { createServer, type AddressInfo } from "node:net";
import { ServerProcess } from "./server-process";

/** The built app and the dev API for one Playwright worker, on a new database of their own. */
export async function createServers(workerIndex: number, hasDemoData: boolean) {
  const [appPort, apiPort, smtpPort] = await allocatePorts(workerIndex, 3);
  const databaseUrl = new URL(process.env["DATABASE_URL"] ?? "postgresql://localhost/guitu");
  databaseUrl.pathname += `_browser_${workerIndex}`;
  const environment = {
    APP_PORT: String(appPort),
    API_PORT: String(apiPort),
    SMTP_PORT: String(smtpPort),
    APP_URL: `http://localhost:${appPort}`,
    API_URL: `http://127.0.0.1:${apiPort}`,
    DATABASE_URL: databaseUrl.href,
    // Rate limits and jobs of an earlier run must not reach this one.
    REDIS_KEY_PREFIX: `browser-test-${randomUUID()}`,
  };
  const demoDataOption = hasDemoData ? "--demo-data" : "--no-demo-data";

  return {
    appUrl: environment.APP_URL,
    /** Pass it to a server command that must act on this worker's database. */
    environment,
    api: new ServerProcess({
      command: ["poetry", "-C", "server", "run", "python", "-m", "dev", "--fresh", demoDataOption],
      environment,
      probeUrl: environment.API_URL,
    }),
    app: createAppProcess(environment),
  };
}

export function createAppProcess(environment: NodeJS.ProcessEnv & { APP_URL: string }) {
  return new ServerProcess({
    command: [process.execPath, "--import", "tsx", "host/main.ts"],
    environment,
    probeUrl: `${environment.APP_URL}/sw.js`,
  });
}

export type Servers = Awaited<ReturnType<typeof createServers>>;

/** Consecutive ports from TEST_BASE_PORT if it is set, and any free ports otherwise. */
async function allocatePorts(workerIndex: number, portCount: number) {
  const basePort = Number(process.env["TEST_BASE_PORT"]);
  const listeners = Array.from({ length: portCount }, (_, index) =>
    createServer().listen(basePort ? basePort + workerIndex * portCount + index : 0),
  );
  await Promise.all(listeners.map((listener) => once(listener, "listening")));
  const ports = listeners.map((listener) => (listener.address() as AddressInfo).port);
  await Promise.all(listeners.map((listener) => once(listener.close(), "close")));
  return ports;
}
