import { parseArgs } from 'node:util';

import { runCommand, typedPath } from '../command';
import { serveOnLoopback } from '../loopback';
import { cellsHost, MAPS_PATH } from '../map/serveCells';
import { hasOsmium, HOW_TO_INSTALL } from '../osm/osmium';
import { localCells } from '../start/area';
import { mount } from '../start/mount';
import { BUNDLED_EXTRACT, createRoutingHandler } from './routingHandler';

runCommand(async () => {
  const { values, positionals } = parseArgs({
    allowPositionals: true,
    options: { port: { type: 'string', default: '8002' }, 'drive-on': { type: 'string' } },
  });
  const side = values['drive-on']?.toLowerCase();
  if (side !== undefined && side !== 'left' && side !== 'right')
    throw new Error('--drive-on takes left or right');

  const extract = positionals[0] ? typedPath(positionals[0]) : BUNDLED_EXTRACT;
  const handler = await createRoutingHandler(extract, side);
  const cells = hasOsmium() ? localCells(extract) : null;
  const maps = cells === null ? null : cellsHost(cells);
  const { url } = await serveOnLoopback(mount({ [MAPS_PATH]: maps }, handler), Number(values.port));

  if (!hasOsmium()) console.error(`No streets are served. ${HOW_TO_INSTALL}`);
  console.log(`Routing and search are at ${url}. To build the app against them, set:`);
  const mapsVariable = maps ? ` MAPS_URL=${url}${MAPS_PATH}` : '';
  console.log(`ROUTING_KIND=valhalla ROUTING_URL=${url} SEARCH_KIND=photon SEARCH_URL=${url}${mapsVariable}`);
});
