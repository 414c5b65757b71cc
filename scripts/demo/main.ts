import { buildGazetteerIfStale } from '../../gazetteer/build';
import { startLocalServer } from '../../server/local/server';
import { readSettings } from '../../server/local/settings';
import { buildAppIfStale } from '../builds/app';
import { serveSamples } from './samples';
import { serveSearch } from './search';
import { startSite } from './site';

/** Not the app's usual port, so that the demo has a library of its own. */
const DEMO_PORT = '4821';

process.env.SAVED_PLACES_OFFLINE = '1';
await buildGazetteerIfStale();
await buildAppIfStale();

try {
  const env = { ...process.env, PORT: process.env.PORT || DEMO_PORT };
  const { port, allowedHosts } = readSettings(env);
  // On a fixed port, so that links saved in an earlier run still work.
  const site = await startSite(port && port + 1);
  const samples = serveSamples(site);
  const { url } = await startLocalServer({
    ...serveSearch(site),
    ...env,
    SAVED_PLACES_ALLOW_HOSTS: [...allowedHosts, site.host].join(),
  });

  console.log(`Saved Places is ready at ${url}

Press + there, and paste any of these sample pages:

  A restaurant       ${samples.restaurant}
  A museum           ${samples.museum}
  A reel             ${samples.reel}
  A name, no address ${samples.nameOnly}
  An unsure name     ${samples.unsure}
  A café round-up    ${samples.roundUp}
  A recipe           ${samples.recipe}
  A dress            ${samples.product}
  A login wall       ${samples.loginWall}

"Find the exact place" asks a stand-in, which knows the samples' places, 清水寺 and the Eiffel Tower.

Or open this, to see a share arrive:

  ${url}/share?url=${samples.restaurant}
`);
} catch (error) {
  console.error(`The demo needs PORT (${DEMO_PORT} by default) and the port after it. ${(error as Error).message}`);
  process.exit(1);
}
