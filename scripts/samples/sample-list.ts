import type { Light, Scene } from './landscape';

export interface Sample {
  path: string;
  seconds: number;
  scene: Scene;
  /** ffmpeg's options for the picture and the sound. */
  encoding: string;
  height?: number;
  frameRate?: number;
  /** One sound track for each, in a key of its own. */
  languages?: string[];
  chapters?: string[];
  /** Lines of a side-car subtitle file, by language. */
  subtitles?: Record<string, string[]>;
  embeddedSubtitles?: { language: string; title: string; lines: string[] }[];
}

const LIGHTS = {
  dawn: {
    sky: ['#35508f', '#e58fa0', '#ffd9a8'],
    sun: '#fff6e0',
    land: ['#b583a6', '#1c1c3d'],
    sunY: 0.38,
  },
  noon: {
    sky: ['#1668c4', '#62b4ea', '#e2f4fa'],
    sun: '#ffffff',
    land: ['#7fb0d6', '#0b2f45'],
    sunY: 0.2,
  },
  dusk: {
    sky: ['#2b1a5c', '#d9486e', '#ffb257'],
    sun: '#fff0c2',
    land: ['#b0446f', '#1a0e33'],
    sunY: 0.4,
  },
  night: {
    sky: ['#040a24', '#0f2b57', '#2c7591'],
    sun: '#e6f4ff',
    land: ['#1f5273', '#030b1c'],
    sunY: 0.2,
  },
  mist: {
    sky: ['#3d8f8f', '#a9d6b8', '#f7f2c8'],
    sun: '#fffde8',
    land: ['#7fb8a0', '#06261f'],
    sunY: 0.3,
  },
  desert: {
    sky: ['#2f8fa8', '#f2c894', '#ffe2b0'],
    sun: '#fffaf0',
    land: ['#f0a05c', '#6e1f18'],
    sunY: 0.3,
  },
  neon: {
    sky: ['#120736', '#6a1b9a', '#ff5e9c'],
    sun: '#ffd98a',
    land: ['#8a2a9e', '#0c0524'],
    sunY: 0.36,
  },
  coast: {
    sky: ['#2a7fc9', '#9ad5e6', '#ffe9c7'],
    sun: '#fffbe6',
    land: ['#4fc1cf', '#053c6b'],
    sunY: 0.36,
  },
  autumn: {
    sky: ['#7a2f3d', '#ee8444', '#ffdf94'],
    sun: '#fff8dc',
    land: ['#dd7a45', '#2b0d14'],
    sunY: 0.34,
  },
} satisfies Record<string, Light>;

const { dawn, noon, dusk, night, mist, desert, neon, coast, autumn } = LIGHTS;

const MP4 = '-pix_fmt yuv420p -c:v libx264 -c:a aac -ac 1 -movflags +faststart';
const H264 = `${MP4} -crf 29 -g 120 -b:a 32k -ar 24000`;

function scene(terrain: Scene['terrain'], light: Light, more: Partial<Scene> = {}): Scene {
  return { terrain, lights: [light], sunX: 0.68, sunRadius: 0.07, drift: 0.02, ...more };
}

/** Its tracks come in another order in each episode, as they do between releases. */
function ferryEpisode(
  name: string,
  picture: Scene,
  languages: string[],
  subtitleOrder: number[],
  [english, spanish]: string[][],
): Sample {
  const subtitles = [
    { language: 'eng', title: 'English', lines: english! },
    { language: 'eng', title: 'SDH', lines: english!.map((line) => `[waves] ${line}`) },
    { language: 'spa', title: 'Español', lines: spanish! },
  ];
  return {
    path: `The Night Ferry/Season 1/The.Night.Ferry.${name}.mkv`,
    seconds: 18,
    scene: picture,
    encoding: '-pix_fmt yuv420p -c:v libx264 -crf 31 -g 120 -c:a libopus -b:a 16k -ac 2 -c:s srt',
    height: 360,
    languages,
    embeddedSubtitles: subtitleOrder.map((index) => subtitles[index]!),
  };
}

export const SAMPLES: Sample[] = [
  {
    path: 'Films/Northern Lights.mkv',
    seconds: 60,
    scene: scene('peaks', night, {
      sunX: 0.84,
      sunRadius: 0.025,
      stars: true,
      aurora: true,
      lake: true,
    }),
    encoding:
      '-pix_fmt yuv420p -c:v libx265 -crf 28 -g 120 -x265-params log-level=error -c:a libopus -b:a 20k -ac 2',
    languages: ['eng', 'fra'],
    chapters: ['Nightfall', 'First light', 'The lake', 'Going home'],
    subtitles: {
      en: [
        'We left the village before dark.',
        'Nobody had seen the lights all winter.',
        'Look, above the ridge!',
        'It moves like a curtain.',
        'The lake is perfectly still.',
        'Now there are two skies.',
        'Are you cold?',
        'A little. Five more minutes.',
        'They will never believe us.',
        'Then we will come back tomorrow.',
      ],
      fr: [
        'Nous avons quitté le village avant la nuit.',
        'Personne n’avait vu d’aurore de tout l’hiver.',
        'Regarde, au-dessus de la crête !',
        'On dirait un rideau qui ondule.',
        'Le lac est parfaitement calme.',
        'Maintenant, il y a deux ciels.',
        'Tu as froid ?',
        'Un peu. Encore cinq minutes.',
        'Ils ne nous croiront jamais.',
        'Alors nous reviendrons demain.',
      ],
    },
  },
  {
    path: 'Films/The Long Way Home.mp4',
    seconds: 700,
    scene: scene('peaks', dawn, { lights: [night, dawn, noon, autumn, dusk], drift: 0.002 }),
    encoding: `${MP4} -crf 30 -g 100 -b:a 10k -ar 11025`,
    height: 360,
    frameRate: 10,
  },
  {
    path: 'Films/Neon Harbour.mp4',
    seconds: 34,
    scene: scene('towers', neon, { sunX: 0.5, sunRadius: 0.14, stars: true, lake: true }),
    encoding: H264,
  },
  {
    path: 'Wild Places/Episode 1 - Forest.mp4',
    seconds: 26,
    scene: scene('pines', mist, { sunX: 0.3, drift: 0.008 }),
    encoding: H264,
  },
  {
    path: 'Wild Places/Episode 2 - Desert.mp4',
    seconds: 31,
    scene: scene('dunes', desert, { sunRadius: 0.1 }),
    encoding: H264,
  },
  {
    path: 'Wild Places/Episode 3 - Summit.mp4',
    seconds: 24,
    scene: scene('peaks', noon, { sunX: 0.24, sunRadius: 0.04 }),
    encoding: H264,
  },
  {
    path: 'Wild Places/Episode 10 - Dusk.mp4',
    seconds: 28,
    scene: scene('peaks', dusk, { sunX: 0.58, sunRadius: 0.11 }),
    encoding: H264,
  },
  {
    path: 'Travel/Côte d’Azur.webm',
    seconds: 22,
    scene: scene('waves', coast, { sunX: 0.62, drift: 0.09 }),
    encoding:
      '-pix_fmt yuv420p -c:v libvpx-vp9 -crf 40 -b:v 0 -g 120 -cpu-used 4 -c:a libopus -b:a 20k',
  },
  {
    path: 'Travel/Autumn at the Lake.wmv',
    seconds: 16,
    scene: scene('pines', autumn, { sunX: 0.4, drift: 0.008, lake: true }),
    encoding: '-c:v wmv2 -q:v 6 -g 96 -c:a wmav2 -b:a 32k -ar 22050 -ac 1',
    height: 360,
  },
  ferryEpisode(
    'S01E01.Casting.Off.360p.WEB-DL.DUAL.x264-TIDE',
    scene('waves', dusk, { sunX: 0.35 }),
    ['spa', 'eng'],
    [2, 0, 1],
    [
      ['The last boat leaves at nine.', 'Then we have ten minutes.', 'Run!'],
      ['El último barco sale a las nueve.', 'Entonces tenemos diez minutos.', '¡Corre!'],
    ],
  ),
  ferryEpisode(
    'S01E02.Open.Water.360p.WEB-DL.DUAL.x264-TIDE',
    scene('waves', night, { sunRadius: 0.04, stars: true }),
    ['eng', 'spa'],
    [1, 2, 0],
    [
      ['I cannot see the coast any more.', 'Look at the stars instead.', 'Which one is north?'],
      ['Ya no veo la costa.', 'Mira las estrellas.', '¿Cuál marca el norte?'],
    ],
  ),
  ferryEpisode(
    'S01E03.Landfall.360p.WEBRip.DUAL.x264-GULL',
    scene('waves', dawn, { sunX: 0.55 }),
    ['spa', 'eng'],
    [0, 1, 2],
    [
      ['Wake up, it is getting light.', 'Is that the island?', 'That is home.'],
      ['Despierta, está amaneciendo.', '¿Es esa la isla?', 'Es nuestra casa.'],
    ],
  ),
];
