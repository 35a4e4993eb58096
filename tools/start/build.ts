import { runCommand } from '../command';
import { typedExtract } from './area';
import { buildWeb } from './webBuild';

runCommand(() => buildWeb(typedExtract()));
