// Runs the app's Android driver of libVLC against the desktop's libVLC, and measures what comes out.
// `npx tsx scripts/libvlc/check.ts delay` runs only the cases whose names hold that word.
import { CORPUS_CASES } from './corpus-cases';
import { DELAY_CASES } from './delay-cases';
import { buildFrameBridge } from './desktop-frame-reader';
import { buildBridge } from './desktop-player';
import { ODD_CASES } from './odd-cases';
import { PLAYBACK_CASES } from './playback-cases';
import { PREVIEW_CASES } from './preview-cases';
import { Rig } from './rig';
import { STREAM_CASES } from './stream-cases';

// The long cases come first, so that none is left running alone.
const CASES = {
  ...DELAY_CASES,
  ...PLAYBACK_CASES,
  ...ODD_CASES,
  ...STREAM_CASES,
  ...Object.fromEntries(Object.entries(CORPUS_CASES).reverse()),
  ...PREVIEW_CASES,
};

// The clips are tiny, so a case mostly waits.
const AT_ONCE = 16;

const waiting = Object.entries(CASES).filter(([name]) => name.includes(process.argv[2] ?? ''));

async function work(): Promise<void> {
  for (let next = waiting.shift(); next; next = waiting.shift()) {
    const [name, run] = next;
    const rig = new Rig();
    try {
      const result = await run(rig);
      console.log(`ok    ${name}${result ? `: ${result}` : ''}`);
    } catch (error) {
      console.log(`FAIL  ${name}: ${error}`);
      process.exitCode = 1;
    } finally {
      rig.close();
    }
  }
}

buildBridge();
buildFrameBridge();
for (let worker = 0; worker < AT_ONCE; worker += 1) void work();
