import { runCommand } from '../command';
import { typedExtract } from './area';
import { serveAtUsualPort } from './webServer';

runCommand(() => serveAtUsualPort(typedExtract()));
