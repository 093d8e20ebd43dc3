import { checkAndroid } from './native/android';
import { checkBundles } from './native/bundles';
import { checkIos } from './native/ios';
import { prebuild } from './native/project';
import { checkShares } from './native/shares';

const scratch = prebuild('all');
checkIos(scratch);
checkAndroid(scratch);
checkShares(scratch);
checkBundles(scratch);
