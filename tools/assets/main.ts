import { runCommand } from '../command';
import { buildMapPage } from '../map/buildMapPage';
import { bundleIndex } from '../map/bundleIndex';
import { buildSounds } from '../sounds/buildSounds';

runCommand(async () => {
  await buildMapPage();
  await bundleIndex();
  await buildSounds();
});
