import { runCommand } from '../command';
import { typedExtract } from './area';
import { buildWeb } from './webBuild';
import { serveAtUsualPort } from './webServer';

runCommand(() => {
  const extract = typedExtract();
  buildWeb(extract);
  return serveAtUsualPort(extract);
});
