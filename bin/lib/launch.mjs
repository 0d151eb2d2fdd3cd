import { serveApp } from './app-server.mjs';
import { WEB_BUILD } from './paths.mjs';
import { addressOf } from './ports.mjs';
import { reportModel, startRelay } from './relay.mjs';

export const serveWebBuild = (place) => serveApp({ folder: WEB_BUILD, ...place });

/**
 * Starts the relay and then the app, so that the model is fetched while the app is built.
 * `startApp` settles when the app answers.
 */
export async function launch({ host, ports, startApp = serveWebBuild, relayEnv, invitation }) {
  ports.release();
  const relayAddress = await startRelay(host, ports.relay, relayEnv);
  let isUp = false;
  void reportModel(relayAddress, () => isUp);
  await startApp({ host, port: ports.app, relayAddress });
  console.log(`\nLeapwright is running at ${addressOf(host, ports.app)}`);
  console.log(`Its relay is on port ${ports.relay}. Purchases use a sandbox. Ctrl-C stops it.\n`);
  if (invitation) console.log(`${invitation}\n`);
  isUp = true;
}
