import { setUp } from './support/setUp.js';

await setUp('webApp');
