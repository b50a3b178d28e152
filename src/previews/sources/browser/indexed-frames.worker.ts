import { expose } from 'comlink';

import { IndexedVideo } from './indexed-video';

expose(IndexedVideo);
