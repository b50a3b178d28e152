import { exposeDecoder } from '../ffmpeg/expose-decoder';
import { decodeVideo } from './decode-video';

exposeDecoder(decodeVideo);
