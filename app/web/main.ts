import {launch} from '../src/launch';
import {createDevice} from '../src/services/device/createDevice';
import {createTapGuard} from '../src/utils/taps';
import {preventIdleFlings} from './flings';
import {adaptKeyboard} from './keyboard';
import {mountNavigation} from './navigation/mount';
import {guardTaps} from './taps';
import {takeUpdates} from './updates';

const taps = createTapGuard();
launch(createDevice(), taps);
guardTaps(taps);
mountNavigation(document.getElementById('root')!);
adaptKeyboard();
takeUpdates();
preventIdleFlings();
