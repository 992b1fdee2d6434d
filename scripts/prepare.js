// npm runs this before it packs the project or installs it from git: the package carries the built
// web app, so it needs no Expo. A plain install in the checkout leaves building to `npm start`.
import { ROOT } from './support/run.js';
import { setUp } from './support/setUp.js';

const { npm_command: command, npm_config_local_prefix: project } = process.env;

if (project !== ROOT || command === 'pack' || command === 'publish') await setUp('webApp');
