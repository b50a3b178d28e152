import { iso6392BTo1 } from 'iso-639-2/2b-to-1.js';

/** ISO 639-2 codes, in the order of QuickTime's language numbers. */
const QUICKTIME_LANGUAGES = (
  'eng fra ger ita dut swe spa dan por nor heb jpn ara fin gre ice mlt tur hrv chi urd hin tha ' +
  'kor lit pol hun est lav smi fao per rus chi dut gle alb ron ces slk slv yid srp mac bul ukr ' +
  'bel uzb kaz aze aze arm geo mol kir tgk tuk mon mon pus kur kas snd tib nep san mar ben asm ' +
  'guj pan ori mal kan tam tel sin bur khm lao vie ind tgl may may amh tir orm som swa kin run ' +
  'nya mlg epo'
).split(' ');

/** MP4 packs three letters into the field where QuickTime had a number. */
export function languageOfMp4Code(code: number): string | null {
  if (code < 0x400 || code === 0x7fff) return QUICKTIME_LANGUAGES[code] ?? null;
  return String.fromCharCode(...[10, 5, 0].map((shift) => 0x60 + ((code >> shift) & 31)));
}

/** ASF stores the encoder's locale (`en-us`), whose region says nothing about the sound. */
export function languageOfWindowsTag(tag: string): string {
  const primary = tag.split('-')[0]!.toLowerCase();
  return Object.keys(iso6392BTo1).find((code) => iso6392BTo1[code] === primary) ?? tag;
}
