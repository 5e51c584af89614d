// The drawn covers. LOOK.md describes their design.
import {
  below,
  block,
  cloud,
  cypress,
  disc,
  dome,
  palm,
  pine,
  ripple,
  row,
  sailboat,
  spire,
} from './shapes';

type Layer = [day: string, dusk: string, path: string];

type Scene = {
  /** From the top down to the horizon. */
  sky: { day: [string, string]; dusk: [string, string] };
  sun: [x: number, y: number];
  /** From the farthest to the nearest. */
  layers: Layer[];
  /** Lamps and windows. They are lit at dusk, but never behind text. */
  lights?: string;
};

const coast = (): Scene => ({
  sky: { day: ['#7CC4F2', '#E6F6FB'], dusk: ['#0C1B47', '#5560A8'] },
  sun: [96, 76],
  layers: [
    ['#FFFFFF', '#34438A', cloud(150, 72, 54) + cloud(14, 92, 38)],
    ['#9CC7E0', '#2C3A7C', 'M150 113C190 100 215 94 250 98S320 92 400 84V113Z'],
    ['#3D9BD6', '#1B2F6E', below('112H400')],
    ['#237CC0', '#14245A', below('138C50 130 90 144 150 137S260 130 400 140')],
    [
      '#FFFFFF',
      '#5B6CB5',
      sailboat(150, 120) +
        ripple(70, 120, 50) +
        ripple(84, 127, 26) +
        ripple(20, 148, 44) +
        ripple(160, 149, 36),
    ],
    ['#FFFFFF', '#5B6CB5', 'M320 104l3 -36h9l3 36Z' + block(338, 103, 20, 11)],
    [
      '#E5533D',
      '#8A3D66',
      block(322, 88, 11.5, 6) +
        block(321, 69, 13, 2.5) +
        block(324, 67, 7, 6) +
        spire(322, 61, 11, 7) +
        spire(335, 93, 26, 8),
    ],
    ['#D9A876', '#141B47', 'M236 160l18 -16l10 -2l10 -20l12 -4l8 -13H400V160Z'],
    [
      '#3F8F63',
      '#0B1234',
      'M291 109C305 97 350 100 400 95V142C372 140 368 124 344 122S314 108 291 109Z',
    ],
  ],
  lights: disc(327.5, 64, 2.5) + block(345, 99, 4, 4),
});

const towerHeight = (size: number): number => 24 + 44 * size;
const city = (): Scene => ({
  sky: { day: ['#9DB8F5', '#FFE3D3'], dusk: ['#151347', '#8A4585'] },
  sun: [300, 70],
  layers: [
    ['#FFFFFF', '#3F2C72', cloud(30, 66, 50) + cloud(336, 62, 40)],
    ['#B9BDEB', '#472F78', row(-4, 400, 19, (x, size) => block(x, 140, 20, 34 + 30 * size))],
    [
      '#7F8BD6',
      '#2B2161',
      row(3, 400, 31, (x, size) => block(x, 142, 23, towerHeight(size))) +
        block(148, 140, 4, 70) +
        disc(150, 72, 7) +
        spire(148.5, 68, 3, 28),
    ],
    ['#4453A6', '#171340', row(-8, 400, 26, (x, size) => block(x, 143, 27, 10 + 20 * size))],
    ['#6FA3E3', '#211C5C', below('142H400')],
    ['#DDEBFF', '#5F4496', row(10, 400, 67, (x, size) => ripple(x, 147 + 9 * size, 40))],
  ],
  lights: row(3, 400, 31, (x, size) =>
    [7, 14]
      .map((down) => block(x + 5, 142 - towerHeight(size) + down, down > 7 ? 5 : 13, 1.6))
      .join(''),
  ),
});

const houseTop = (size: number): number => 140 - 14 * size;
const town = (): Scene => ({
  sky: { day: ['#FFC59B', '#FFF3DA'], dusk: ['#25154A', '#A34A62'] },
  sun: [84, 78],
  layers: [
    ['#F7C5A4', '#6B3262', below('112C60 96 110 118 190 104S330 84 400 102')],
    [
      '#E59470',
      '#47224F',
      block(196, 150, 76, 42) +
        block(214, 110, 40, 14) +
        dome(214, 96, 40) +
        block(231, 76, 6, 9) +
        spire(230, 67, 8, 9) +
        block(290, 150, 15, 72) +
        spire(288.5, 78, 18, 20) +
        block(140, 150, 12, 50) +
        dome(140, 100, 12) +
        row(0, 400, 29, (x, size) => block(x, 160, 30, 34 + 12 * size)),
    ],
    ['#FFF1DC', '#2E1842', row(-6, 400, 34, (x, size) => block(x, 160, 32, 160 - houseTop(size)))],
    [
      '#C4503C',
      '#1D0F31',
      row(
        -6,
        400,
        34,
        (x, size) =>
          `M${x - 2} ${houseTop(size)}l7 -9h22l7 9Z` +
          block(x + 7, houseTop(size) + 13, 5, 7) +
          block(x + 20, houseTop(size) + 13, 5, 7),
      ),
    ],
    ['#3C6B4F', '#120A24', cypress(28, 162, 62) + cypress(44, 162, 44) + cypress(366, 162, 56)],
  ],
  lights:
    row(62, 360, 68, (x, size) => block(x + 7, houseTop(size) + 13, 5, 7)) + disc(297.5, 88, 3),
});

const mountains = (): Scene => ({
  sky: { day: ['#86BDF0', '#EEF6FD'], dusk: ['#0A1838', '#3B6394'] },
  sun: [66, 72],
  layers: [
    ['#B4CBEA', '#2C4A7A', below('112L38 90L70 108L112 80L170 112L280 92L342 70L400 100')],
    ['#7394CC', '#1F3866', below('150L96 116L128 98L150 106L214 52L256 92L286 76L350 122L400 110')],
    [
      '#FFFFFF',
      '#56729F',
      'M214 52L242 78.700L228 74L222 86L210 74L198 82L196 74L183 78.200ZM286 76L306 90.400L293 88L286 95L280 87L268 85.600Z',
    ],
    ['#5676B3', '#182C55', 'M222 86L228 74L242 78.700L256 92L290 150H214L232 112Z'],
    ['#5FA883', '#112443', below('126C70 116 130 146 220 138S340 122 400 130')],
    [
      '#23604E',
      '#08142B',
      below('150C90 142 200 164 400 146') +
        row(8, 76, 15, (x, size) => pine(x, 152, 28 + 22 * size)) +
        row(326, 400, 16, (x, size) => pine(x, 154, 24 + 22 * size)),
    ],
  ],
});

const desert = (): Scene => ({
  sky: { day: ['#FFB98A', '#FFF0C9'], dusk: ['#1D1445', '#A84B4B'] },
  sun: [250, 82],
  layers: [
    [
      '#F2AE84',
      '#73345A',
      'M20 120L40 102L45 84H82L87 101L100 104L103 92H112L116 106L140 120ZM300 120L322 106L326 94H368L374 108L400 116V120Z',
    ],
    ['#F5B65F', '#5C2A50', below('120C70 108 120 124 190 116S330 112 400 120')],
    ['#E8913F', '#43204A', below('142C60 136 110 112 160 112C220 116 270 146 400 134')],
    ['#CF6F33', '#32183F', 'M160 112C220 116 270 146 400 134V160H130C190 142 138 126 160 112Z'],
    [
      '#A6482B',
      '#1B0E2B',
      below('146C90 138 160 164 260 152S360 140 400 144') +
        palm(340, 148, 42, -5) +
        palm(358, 146, 30, 7),
    ],
  ],
});

const forest = (): Scene => ({
  sky: { day: ['#A8DCD1', '#FBF8DD'], dusk: ['#06202E', '#27706F'] },
  sun: [206, 74],
  layers: [
    ['#A9D3B8', '#1B555A', below('96C50 74 100 84 160 102S290 70 400 90')],
    [
      '#6DB08F',
      '#12414A',
      below('122H400') + row(0, 404, 9, (x, size) => pine(x, 123, 14 + 14 * size)),
    ],
    ['#A5DAD8', '#1D5C64', below('126H400')],
    ['#FFFFFF', '#3A7B7E', ripple(178, 133, 56) + ripple(192, 140, 30) + ripple(150, 149, 40)],
    [
      '#35815F',
      '#0A2C35',
      'M0 134C60 132 110 140 150 160H0ZM250 160C290 138 340 134 400 134V160Z' +
        row(62, 120, 17, (x, size) => pine(x, 148, 34 + 18 * size)) +
        row(292, 350, 18, (x, size) => pine(x, 148, 34 + 20 * size)),
    ],
    [
      '#17503F',
      '#04181F',
      row(4, 60, 23, (x, size) => pine(x, 162, 70 + 30 * size)) +
        row(358, 410, 24, (x, size) => pine(x, 162, 66 + 30 * size)),
    ],
  ],
});

const islands = (): Scene => ({
  sky: { day: ['#6FD0EA', '#F0FCF2'], dusk: ['#0B2045', '#80508C'] },
  sun: [214, 76],
  layers: [
    ['#FFFFFF', '#3A3A74', cloud(128, 74, 44) + cloud(336, 64, 48)],
    [
      '#8ED2C6',
      '#34386F',
      'M130 115C140 96 152 96 162 106C168 102 176 108 180 115ZM340 115C352 88 380 84 400 100V115Z',
    ],
    [
      '#3EA58C',
      '#1E2C5C',
      'M256 116C262 100 262 76 280 74C296 74 296 96 302 100C312 88 326 96 332 116Z',
    ],
    ['#1FB5C4', '#153566', below('114H400')],
    ['#7FE3DA', '#1B4678', below('130C90 124 170 138 240 142S350 140 400 148')],
    ['#FFFFFF', '#6A62A3', ripple(190, 121, 48) + ripple(202, 127, 24) + ripple(300, 130, 44)],
    ['#FCEBC0', '#101F45', 'M0 138C70 132 150 144 220 160H0Z'],
    ['#17695A', '#060F28', palm(44, 150, 74, 18) + palm(30, 152, 48, -8)],
  ],
});

const countryside = (): Scene => ({
  sky: { day: ['#B5D5F7', '#FFF6D6'], dusk: ['#171A4A', '#6F57A0'] },
  sun: [310, 76],
  layers: [
    ['#FFFFFF', '#3D377C', cloud(196, 70, 52) + cloud(24, 72, 40)],
    ['#B9D3AE', '#423C80', below('104C60 88 130 108 210 102S330 90 400 106')],
    ['#FFF8EA', '#574D94', block(100, 108, 32, 15) + block(124, 108, 12, 24)],
    ['#C9573C', '#221F56', 'M97 93l6 -7h21v7Z' + spire(121, 84, 18, 7) + block(108, 102, 4, 5)],
    ['#86B966', '#2B2965', below('116C60 100 140 100 220 120S340 116 400 112')],
    ['#EBC658', '#201F52', below('146C90 140 190 120 280 122S370 126 400 130')],
    ['#9A7FD1', '#151540', below('134C90 128 190 150 400 156')],
    [
      '#2F6646',
      '#0B0C2B',
      cypress(86, 107, 28) +
        cypress(148, 109, 24) +
        row(250, 380, 24, (x) => cypress(x, 127 + (x - 250) / 24, 22 + (x - 250) / 5)),
    ],
  ],
  lights: block(108, 102, 4, 5),
});

/** Each scene is built when it is first shown. */
export const SCENES = { coast, city, town, mountains, desert, forest, islands, countryside };
export type Scenery = keyof typeof SCENES;

export const STARS = row(9, 400, 23, (x, size) => disc(x, 14 + 50 * size, x % 3 ? 0.6 : 1));
