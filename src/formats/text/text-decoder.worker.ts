import { expose } from 'comlink';

import { createDecoder } from './decoder';

expose(createDecoder());
