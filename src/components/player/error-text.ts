import type { TextKey, Translate } from '@/i18n/translator';
import type { ErrorDetail, PlaybackError } from '@/player/core/diagnose';

const STREAM = 'failure.stream-unreachable';

const DETAILS: Record<ErrorDetail, [sentence: TextKey, advice?: TextKey]> = {
  unavailable: ['failure.engineUnavailable.title', 'failure.engineUnavailable.advice'],
  'unsupported-browser': ['failure.unsupportedBrowser.title', 'failure.unsupportedBrowser.advice'],
  transient: ['failure.interrupted.title', 'failure.interrupted.advice'],
  'cross-origin': ['failure.crossOrigin.title', 'failure.crossOrigin.advice'],
  image: ['failure.image'],
  protocol: [`${STREAM}.protocol`, `${STREAM}.adviceProtocol`],
  offline: [`${STREAM}.offline`, `${STREAM}.advice`],
  timeout: [`${STREAM}.timeout`, `${STREAM}.advice`],
  'not-found': [`${STREAM}.notFound`, `${STREAM}.adviceLink`],
  forbidden: [`${STREAM}.forbidden`, `${STREAM}.adviceLink`],
  'web-page': [`${STREAM}.webPage`, `${STREAM}.adviceWebPage`],
};

const MAY_PASS: (ErrorDetail | PlaybackError['reason'])[] = [
  'file-missing',
  'permission-lost',
  'stream-unreachable',
  'unavailable',
  'transient',
  'offline',
  'timeout',
  'not-found',
  'forbidden',
];

function keysOf({
  reason,
  detail,
  codec,
  compatibilityMayHelp,
}: PlaybackError): [TextKey, TextKey?] {
  if (detail) return DETAILS[detail];
  if (reason !== 'unsupported-codec')
    return [`failure.${reason}.title`, `failure.${reason}.advice`];
  return [
    `failure.${reason}.${codec ? 'named' : 'title'}`,
    `failure.${reason}.${compatibilityMayHelp ? 'adviceNative' : 'advice'}`,
  ];
}

/** `mayPass` says that trying again is worth a button. */
export function errorText(
  error: PlaybackError,
  t: Translate,
): { sentence: string; advice: string | undefined; mayPass: boolean } {
  const [sentence, advice] = keysOf(error);
  return {
    sentence: t(sentence, { codec: error.codec ?? '' }),
    advice: advice && t(advice),
    mayPass: MAY_PASS.includes(error.detail ?? error.reason),
  };
}
