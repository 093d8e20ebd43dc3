import { checkAndroid } from './native/android';
import { checkBundles } from './native/bundles';
import { checkIos } from './native/ios';
import { prebuild } from './native/project';
import { checkShareExtension } from './native/share-extension';

const scratch = prebuild('all');
checkIos(scratch);
checkAndroid(scratch);
checkShareExtension(scratch);
checkBundles(scratch);
