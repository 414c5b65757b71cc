// `npm run android` and `npm run ios`. Further arguments go to React Native's own command.
import { buildGazetteerIfStale } from '../../gazetteer/build';
import { addTownsIfMissing } from '../builds/towns';
import { REACT_NATIVE, runNode } from './programs';

const [system, ...options] = process.argv.slice(2);

/** Android builds only for the connected device and, unless told another mode, an app that needs no Metro. */
const preview = options.some((option) => option.startsWith('--mode')) ? [] : ['--mode', 'preview', '--no-packager'];
const defaults = system === 'android' ? ['--active-arch-only', ...preview] : [];

try {
  await buildGazetteerIfStale();
  await addTownsIfMissing();
  runNode([REACT_NATIVE, `run-${system}`, ...defaults, ...options], { stdio: 'inherit' });
} catch (error) {
  console.error(`${(error as Error).message}docs/phone.md lists what a build needs.`);
  process.exitCode = 1;
}
