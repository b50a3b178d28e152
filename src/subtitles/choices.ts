import * as v from 'valibot';

import { videoRecords } from '@/library/video-records';
import { withMigrations } from '@/storage/record-format';
import { numberIn } from '@/storage/schemas';

import { ENCODING_NAMES } from './encodings';

export const SLOTS = ['primary', 'secondary'] as const;
export type Slot = (typeof SLOTS)[number];

/** A track's id for each slot, or null where it is off. */
export type Selection = Record<Slot, string | null>;

export const SUBTITLE_SPEED_RANGE = { min: 0.75, max: 1.35 };

const choicesSchema = v.object({
  /** Null until the viewer chooses. */
  selection: v.nullable(v.object(v.entriesFromList(SLOTS, v.nullable(v.string())))),
  pickedFiles: v.array(v.object({ uri: v.string(), name: v.string() })),
  encodingByTrack: v.record(v.string(), v.optional(v.picklist(ENCODING_NAMES))),
  /** Subtitle time per unit of the video's. */
  speed: numberIn(SUBTITLE_SPEED_RANGE),
});

export type SubtitleChoices = v.InferOutput<typeof choicesSchema>;

export const NO_CHOICES: SubtitleChoices = {
  selection: null,
  pickedFiles: [],
  encodingByTrack: {},
  speed: 1,
};

export const savedChoices = videoRecords(
  'subtitles',
  withMigrations(choicesSchema, [(version1) => ({ ...(version1 as object), speed: 1 })]),
);

/** No track is in both slots: the primary takes it over, and the secondary is refused it. */
export function withTrack(selection: Selection, slot: Slot, id: string | null): Selection {
  if (slot === 'primary') {
    return { primary: id, secondary: selection.secondary === id ? null : selection.secondary };
  }
  return id !== null && id === selection.primary ? selection : { ...selection, secondary: id };
}
