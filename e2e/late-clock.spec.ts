import { pick, start } from './support/measure/engine-rig';
import { expectOffset } from './support/measure/expect-offset';
import { H264_AAC, timingClip } from './support/measure/marked-clip';
import { test } from './support/measure/test';

const audioDelayMs = -200;
const lateFilm = () =>
  timingClip('Late.mkv', { seconds: 10, codecs: `${H264_AAC} -output_ts_offset 3` });

test('a delay holds on a stream whose clock starts late @measured', async ({
  rig,
  speaker,
  clips,
}) => {
  const uri = clips.addressOf(lateFilm(), { ranges: true, cors: true });
  await start(rig, { uri, startMs: 4000, audioDelayMs });
  await expectOffset(rig, speaker, audioDelayMs);
});

test('a delay holds when the probe finds a late clock after the first frame @measured', async ({
  rig,
  speaker,
}) => {
  await pick(rig, 'native', lateFilm());
  await rig.evaluate(
    async (request) => {
      window.rig.load(request, 500);
      await window.rig.until('started');
      await window.rig.pass(1000);
    },
    { startMs: 4000, audioDelayMs },
  );
  await expectOffset(rig, speaker, audioDelayMs);
});
