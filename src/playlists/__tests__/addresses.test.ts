import fc from 'fast-check';

import { fileUri } from '@/util/uris';

import { createLocator, isOpenable } from '../locate';
import { parseStreamAddress, withMaskedPassword } from '../stream-address';

describe('a typed address', () => {
  test.each([
    ['https://example.test/a.m3u8?b=c', 'https://example.test/a.m3u8?b=c'],
    [' \u200eHTTP://example.test/My Film.mp4\n', 'http://example.test/My%20Film.mp4'],
    ['<rtsp://ann:p@ss@127.0.0.1:554>', 'rtsp://ann:p@ss@127.0.0.1:554'],
    ['http://[::1]:8080/a', 'http://[::1]:8080/a'],
    ['http://my_nas/100%25.mkv', 'http://my_nas/100%25.mkv'],
    ['https://фильм.test/я', 'https://фильм.test/я'],
  ])('%j opens %s', (text, uri) => {
    expect(parseStreamAddress(text)).toMatchObject({ status: 'valid', stream: { uri } });
  });

  test.each(['', 'example.test/a', 'file:///a', 'javascript:a', 'ftp://a/b', 'http:/a'])(
    '%j is asked for its scheme',
    (text) => expect(parseStreamAddress(text).status).toBe('unknownScheme'),
  );

  test.each(['rtsps://camera:322/live', ' RTSPS://camera '])('%j is refused by name', (text) =>
    expect(parseStreamAddress(text).status).toBe('rtsps'),
  );

  test.each([
    'http://',
    'http:///a',
    'http://a b/c',
    'http://a:0',
    'http://a:65536',
    'http://a:port/',
    'http://ann@',
    'http://https://example.test',
    'http://a/b\n:sout=c',
    `http://a/${'b'.repeat(9000)}`,
  ])('number %# is malformed', (text) => expect(parseStreamAddress(text).status).toBe('malformed'));

  test('that is well formed is taken as it is', () => {
    const parts = { authoritySettings: { withIPv4: true, withIPv6: true, withUserInfo: true } };
    fc.assert(
      fc.property(fc.webUrl({ ...parts, withQueryParameters: true }), (uri) => {
        expect(parseStreamAddress(uri)).toMatchObject({ stream: { uri } });
      }),
    );
  });
});

test.each([
  ['rtsp://ann:secret@cam/a@b', 'rtsp://ann:••••@cam/a@b'],
  ['rtsp://ann:se@cr:et@cam', 'rtsp://ann:••••@cam'],
  ['rtsp://ann:se/cret@cam', 'rtsp://ann:••••@cam'],
  ['rtsp://ann@mail.test:secret@cam', 'rtsp://ann@mail.test:••••@cam'],
  ['http://tv/get?username=a&PASSWORD=secret&b=c', 'http://tv/get?username=a&PASSWORD=••••&b=c'],
  ['http://tv:8080/@ann/a.mp4', 'http://tv:8080/@ann/a.mp4'],
  ['http://[::1]:80/@ann', 'http://[::1]:80/@ann'],
])('%s is shown as %s', (address, shown) => {
  expect(withMaskedPassword(address)).toBe(shown);
});

describe('a line of a playlist', () => {
  const MOVIES = '/storage/emulated/0/Movies';
  const videos = ['S1/01.mkv', 'S2/01.mkv', 'Côte #1.mp4', '100%25.mp4'].map(
    (name) => `${MOVIES}/${name}`,
  );
  const picked =
    'content://com.android.externalstorage.documents/document/primary%3AMovies%2FS2%2Fa';

  test.each([
    [`${MOVIES}/S1/01.mkv`, '', 0],
    ['/sdcard/Movies/S2/01.mkv', '', 1],
    ['D:\\TV\\s2\\01.MKV', '', 1],
    ['\\\\nas\\tv\\S1\\01.mkv', '', 0],
    ['file:///C:/Users/Ann/C%C3%B4te%20%231.mp4', '', 2],
    ['file://localhost/Users/ann/Co%CC%82te%20%231.mp4', '', 2],
    ['C%C3%B4te%20%231.mp4', '', 2],
    ['./Côte #1.mp4', '', 2],
    ['100%25.mp4', '', 3],
    ['01.mkv', picked, 1],
    ['..\\S1\\01.mkv', picked, 0],
    ['01.mkv', fileUri(`${MOVIES}/S1/a.m3u`), 0],
  ])('%s, in %j, is video %i', (line, playlistUri, index) => {
    expect(createLocator(videos, playlistUri)(line)).toBe(fileUri(videos[index]!));
  });

  test.each(['01.mkv', 'D:\\S3\\01.mkv', 'D:\\gone.avi', 'vlc://quit', 'smb://nas/S1/01.mkv'])(
    '%s is not guessed at, and never reaches an engine',
    (line) => {
      expect(createLocator(videos)(line)).toBeNull();
      expect(isOpenable(line)).toBe(false);
    },
  );

  test.each([
    picked,
    'content://com.android.providers.downloads.documents/document/12',
    'file:///Opened/k3x9/a.m3u',
  ])('that is relative to %s and matches nothing gets no made-up address', (playlistUri) => {
    expect(createLocator(videos, playlistUri)('gone.avi')).toBeNull();
  });

  test('on a card that is out keeps its address', () => {
    expect(createLocator(videos)('/storage/1A2B-3C4D/a b.mkv')).toBe(
      'file:///storage/1A2B-3C4D/a%20b.mkv',
    );
  });

  test('that this app wrote means the same video again, whatever its name', () => {
    const name = fc
      .string({ unit: 'grapheme', minLength: 1 })
      .filter((each) => !each.includes('/'));
    fc.assert(
      fc.property(name, (each) => {
        const path = `${MOVIES}/${each}.mp4`;
        expect(createLocator([...videos, path])(fileUri(path))).toBe(fileUri(path));
      }),
    );
  });
});
