import { once } from "node:events";
import { createServer } from "node:http";
import type { AddressInfo } from "node:net";
import { createAppProcess, type Servers } from "./servers";

/** Stands in for the hosted map: it writes the view that it is given into its container. */
const MAP_SCRIPT = `
  window.TMap = {
    LatLng: class { constructor(lat, lng) { this.lat = lat; this.lng = lng; } },
    Map: class {
      constructor(container) { this.container = container; }
      setCenter({ lat, lng }) { this.container.dataset.center = [lat, lng].map(Math.round); }
      setZoom(zoom) { this.container.dataset.zoom = zoom; }
      destroy() {}
    },
  };`;

/** Starts a second app host that has a map key, and a local server for its map script. */
export async function startAppWithMapKey(servers: Servers) {
  const scriptServer = createServer((request, response) => {
    const callback = new URLSearchParams(request.url).get("callback");
    response.setHeader("Content-Type", "text/javascript").end(`${MAP_SCRIPT}${callback}();`);
  }).listen(0, "127.0.0.1");
  const portProbe = createServer().listen(0);
  await Promise.all([once(scriptServer, "listening"), once(portProbe, "listening")]);
  const [scriptPort, appPort] = [scriptServer, portProbe].map(
    (server) => (server.address() as AddressInfo).port,
  );
  await once(portProbe.close(), "close");

  const appUrl = `http://localhost:${appPort}`;
  const scriptUrl = `http://127.0.0.1:${scriptPort}/gljs`;
  const app = createAppProcess({
    ...servers.environment,
    APP_PORT: String(appPort),
    APP_URL: appUrl,
    MAP_KEY: "test-key",
    MAP_SCRIPT_URL: scriptUrl,
  });
  await app.start();
  return {
    appUrl,
    scriptUrl,
    async stop() {
      scriptServer.close().closeAllConnections();
      await app.stop();
    },
  };
}
