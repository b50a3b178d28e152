import fc from 'fast-check';

import { parseName } from '../names/parse-name';
import { fullTitle } from '../names/parsed-name';

const DOWNLOAD = '/storage/emulated/0/Download';
const titleOf = (name: string, folder = DOWNLOAD) =>
  fullTitle(parseName(name, folder) ?? { title: name });
const seriesOf = (name: string, folder = DOWNLOAD) => parseName(name, folder)?.episode?.seriesId;

test.each([
  [
    'The.Grand.Adventures.of.Somebody.S01E02.1080p.WEB-DL.DDP5.1.H.264-GRP',
    'The Grand Adventures of Somebody · S01E02',
  ],
  ['[Group] Long Show Name - 03 (1080p) [ABCD1234]', 'Long Show Name · E03'],
  ['[Group] Long Show Name S2 - 11v2 (720p)', 'Long Show Name · S02E11'],
  ['[Group] Pirates - 1071 [1080p][Multiple Subtitle]', 'Pirates · E1071'],
  ['Harbour (2019) - 1x04 - Low Tide', 'Harbour (2019) · S01E04'],
  ['harbour_lights_s01e01e02', 'harbour lights · S01E01-E02'],
  ['Harbour Season 1 Episode 5', 'Harbour · S01E05'],
  ['Harbour Ep 5', 'Harbour · E05'],
  ['Кухня 2 сезон 5 серия', 'Кухня · S02E05'],
  ['La.Casa.Azul.Temporada.2.Capitulo.3', 'La Casa Azul · S02E03'],
  ['24.S01E01.720p', '24 · S01E01'],
  ['Night.Runner.2049.2017.2160p.UHD.BluRay.x265', 'Night Runner 2049 (2017)'],
  ['21 Harbour Street 2012 1080p BluRay', '21 Harbour Street (2012)'],
  ['The.French.Lesson.2021.1080p', 'The French Lesson (2021)'],
])('%s is shown as %s', (name, title) => expect(titleOf(name)).toBe(title));

test.each([
  'VID_20240101_123456',
  'PXL_20230512_101112345',
  'IMG_E1234',
  'VID-20240101-WA0003',
  'video_2024-01-02_10-11-12',
  'Screen Recording 2024-03-05 at 10.11.12',
  'Screen_Recording_20240305-101112_YouTube',
  '3f2a1b4c-e123-4567-89ab-0123456789ab',
  'Wedding 2021 speeches',
  'Drone 2023 4K 001',
  'Film.2001.CD1.DVDRip.XviD',
  'Space War Episode 4 A New Day 1977 1080p BluRay',
  '12 Quiet Men',
  'Artist - 99 Balloons',
  'Lecture 3 - 2 dimensional arrays',
  'BMW E46 drift',
  'Samsung S23 review',
  'h264_444_chapters',
])('%s follows no pattern', (name) => expect(parseName(name, DOWNLOAD)).toBeNull());

test.each([
  ['01 - Pilot', '/TV/Harbour/Season 2', 'Harbour · S02E01'],
  ['S01E04', '/TV/Harbour/S01', 'Harbour · S01E04'],
  ['Episode 10', '/TV/Harbour.S03.1080p.WEB-DL', 'Harbour · S03E10'],
  ['[Group] Harbour - 03', '/TV/Anime/Staffel 2', 'Harbour · S02E03'],
  ['Episode 1 - Forest', '/TV/Wild Places', 'Episode 1 - Forest'],
  ['03', '/storage/emulated/0/Season 1', '03'],
])('%s in %s is shown as %s', (name, folder, title) => expect(titleOf(name, folder)).toBe(title));

test('one show has one id whoever released it, and a remake has another', () => {
  const id = seriesOf("Mr. Harbour's Boat S01E01");
  expect(id).toBeDefined();
  expect(seriesOf('MR.HARBOURS.BOAT.S02E05.720p.HDTV-GRP', '/card/TV')).toBe(id);
  expect(seriesOf('07', "/TV/Mr Harbour's Boat/Season 3")).toBe(id);
  expect(seriesOf('The.Desk.US.S01E01')).not.toBe(seriesOf('The.Desk.UK.S01E01'));
  expect(seriesOf('Doctor.1963.S01E01')).not.toBe(seriesOf('Doctor.2005.S01E01'));
  expect(seriesOf('Episode 1', '/a')).toBe(seriesOf('Episode 2', '/a'));
  expect(seriesOf('Episode 1', '/a')).not.toBe(seriesOf('Episode 2', '/b'));
});

test('any name gives a title and whole episode numbers, or nothing', () => {
  const pieces = fc.constantFrom(
    'S01',
    'E2',
    'e',
    '1x',
    '2020',
    '07',
    ' - ',
    '.',
    '_',
    '[',
    ']',
    '(',
    'Show',
    '1080p',
    'Ep ',
    '映',
    '',
  );
  fc.assert(
    fc.property(
      fc.array(pieces, { maxLength: 8 }),
      fc.constantFrom(DOWNLOAD, '/A/Season 1', ''),
      (parts, folder) => {
        const name = parseName(parts.join(''), folder);
        expect(name?.title).not.toBe('');
        expect(Number.isInteger(name?.episode?.number ?? 0)).toBe(true);
      },
    ),
  );
});
