/** `npm run build:web` */
import { fromRoot } from '../lib/paths';
import { compileOnLoad, exportSite } from './site';

exportSite(fromRoot(), fromRoot('dist'));
compileOnLoad(fromRoot('dist'));
console.log('The web build is in dist/.');
