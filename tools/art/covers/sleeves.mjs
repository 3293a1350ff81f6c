import { envelope, sugarStar } from '../stories/props/belongings.mjs';
import { COLOURS, glow } from '../stories/props/lights.mjs';
import { cloud, fir, moon, rain, skyline, stars } from '../stories/props/outdoors.mjs';
import cafe from '../stories/scenes/cafe-window.mjs';
import soda from '../stories/scenes/cream-soda.mjs';
import lastTrain from '../stories/scenes/last-train.mjs';
import desk from '../stories/scenes/letter-desk.mjs';
import corridor from '../stories/scenes/night-corridor.mjs';
import penlights from '../stories/scenes/penlight-stars.mjs';
import rooftop from '../stories/scenes/rooftop-dusk.mjs';
import seawall from '../stories/scenes/seawall-dawn.mjs';
import postbox from '../stories/scenes/snow-postbox.mjs';
import umbrella from '../stories/scenes/yellow-umbrella.mjs';
import { at, disc, group, rect, repeat, turn } from '../stories/svg.mjs';
import {
  bolt,
  comet,
  eclipse,
  gem,
  mask,
  mitten,
  planet,
  snowflake,
  stamp,
  trafficLight,
  windChime,
} from './emblems.mjs';
import {
  diamonds,
  dots,
  gingham,
  hearts,
  rays,
  rings,
  specks,
  stripes,
  twinkles,
  wash,
  waves,
} from './grounds.mjs';
import { emblem, lineUp, mounted, panels, poster, scene, solo, wreath } from './layouts.mjs';

const WHITE = '#ffffff';
const GOLD = '#F7D98A';
const NIGHT = wash('#0B0A24', '#2E2460') + stars(90, 720);
const SWEETS = repeat(6, (i) =>
  sugarStar(250 * Math.cos(i * 1.047 + 0.4), 170 * Math.sin(i * 1.047 + 0.4), 2, COLOURS[i]),
);

/** Each demo song's sleeve, by its id. @type {Record<string, import('./layouts.mjs').Sleeve>} */
export const SLEEVES = {
  'hoshizora-parade': lineUp(
    wash('#2B2A8C', '#C05FD0', '#FF9EC4') + twinkles(30, WHITE, '#FFD23F'),
    '#E8338A',
  ),
  'first-bite': lineUp(
    wash('#39A8F5', '#CDEFFF') +
      cloud(110, 290, 1.2, WHITE, '#DCEFFF') +
      cloud(620, 250, 1, WHITE, '#DCEFFF'),
    '#1668C4',
    'happy',
  ),
  'ramune-signal': mounted(scene(soda), '#D9F7F4', '#0B6E78'),
  'cafe-etoile': solo(scene(cafe), '#6B3520'),
  'picnic-on-the-moon': lineUp(NIGHT + disc(360, 640, 420, '#FFE9A8'), '#6A4BD0', 'surprised'),
  'ohayou-suisei': poster(
    wash('#5CC2FF', '#FFC9DE', '#FFD98A') +
      twinkles(14, WHITE) +
      at(230, 320, 1.2, comet('#FFF3A0')),
    '#E8467C',
  ),
  'not-blushing': solo(hearts('#FFD9E0', '#FF9DB2'), '#D81E46', 'shy'),
  'five-more-minutes': solo(
    wash('#8C9CF0', '#FFE0EE') +
      twinkles(18, '#FFF6C4') +
      cloud(90, 500, 1.3, WHITE, '#E4E4FF') +
      cloud(640, 460, 1.2, WHITE, '#E4E4FF'),
    '#3D58B8',
  ),
  'mint-condition': solo(stripes('#E9FFF7', '#8FEBD0'), '#12695E'),
  'momoiro-captain': solo(rays('#FFE27A', '#FFF4C2', 330), '#E8338A', 'happy'),
  'maigo-no-wakusei': emblem(NIGHT, planet('#FFE27A', '#F2762E', '#FFF1DC'), '#FFE27A'),
  'konpeito-orbit': emblem(
    wash('#FFE3F0', '#E4DBFF'),
    at(0, 0, 0.7, planet('#FFB3D6', '#B78CF5', WHITE)) + SWEETS,
    '#8A2E8F',
  ),
  'umbrella-for-six': mounted(scene(umbrella), '#FFE066', '#4A3A10'),
  'homework-meteor': panels('#2B2A6C', 'surprised'),

  'haikei-hatsuyuki': mounted(scene(postbox), '#F7F9FF', '#34508C'),
  'second-class-stamp': emblem(
    wash('#F0DDBE', '#F0DDBE'),
    stamp('#F0DDBE', rect(-180, -160, 360, 320, '#8FC4F0'), at(0, 0, 0.72, snowflake(WHITE))),
    '#6B4130',
  ),
  'sumireiro-ink': solo(gingham('#F8F3FF', '#C9B6F5'), '#5B3A96', 'shy'),
  'letters-in-the-thaw': mounted(scene(desk), '#E6F4DC', '#2F6B3C'),
  'tsukimi-yubin': emblem(
    wash('#16224E', '#3A4E8C') + stars(50, 480),
    disc(0, -10, 180, '#FFF0BE') +
      cloud(-130, 140, 1, '#8C9CD0', '#4A5C9C') +
      envelope(30, 0, 1.2, -12, '#FFFDF8'),
    '#FFF0BE',
  ),
  'greenhouse-lullaby': solo(dots('#DDF5C8', '#F6FFEC'), '#3A7D46', 'happy'),
  'shiroi-yohaku': emblem(wash('#FFFFFF', '#EEF3FB'), snowflake('#9CC4EC'), '#4A6FA8'),
  'dear-next-spring': lineUp(
    wash('#FFC6DC', '#FFF6F0') + specks(50, '#FF8FB8'),
    '#D8588E',
    'happy',
  ),
  'wind-chime-postscript': emblem(
    wash('#5CB8F0', '#DFF6FF') +
      cloud(120, 420, 1.3, WHITE, '#D2EAFB') +
      cloud(620, 330, 0.9, WHITE, '#D2EAFB'),
    windChime('#F2607A'),
    '#17558F',
  ),
  'mitten-weather': emblem(
    wash('#2F6B66', '#1F4A50') + at(0, -240, 1, specks(40, '#9CC9C4')),
    at(-110, 0, 1, turn(-16, mitten('#F2607A'))) + at(130, 10, 1, turn(14, mitten('#C9B6F5'))),
    WHITE,
  ),

  'live-wire': panels('#14121C'),
  'wangan-thunder': poster(
    wash('#141040', '#7A2A9C') +
      at(380, 230, 1, bolt('#FFE23F')) +
      skyline(560, 220, '#0C0A24', '#FFD98A'),
    '#0C0A24',
  ),
  'seawall-sound-clash': poster(scene(seawall), '#10304A'),
  'shuden-encore': poster(scene(lastTrain), '#0C0A24'),
  'ciao-for-now': solo(stripes('#FFF6E4', '#F58A7A'), '#17733A'),
  'slack-tide': lineUp(
    wash('#FFD9A0', '#FF9E8A') +
      disc(360, 380, 130, '#FFF6DC') +
      waves(400, '#5CD0D6', '#14A6BC', '#0B7C9C', '#0A5878'),
    '#0A5878',
  ),
  'zenryoku-sunrise': solo(
    wash('#FF5A3C', '#FFD23F') + rings(360, 340, '#FFF1B8'),
    '#2B2438',
    'happy',
  ),
  'five-six-seven-eight': lineUp(
    wash('#0E1030', '#1F3FD8') +
      repeat(12, (i, random) => {
        const top = random(240, 460);
        return rect(i * 60 + 8, top, 44, 720, i % 2 ? '#4DE0F0' : '#F04DB8', 22);
      }),
    '#1F3FD8',
  ),
  'jump-the-turnstile': lineUp(stripes('#FFD23F', '#FFB01F'), '#14121C', 'happy'),
  'amber-then-go': poster(
    wash('#1A2A4A', '#4A3A5A') +
      skyline(640, 260, '#141A30', '#FFC23D', 3) +
      at(360, 240, 1, trafficLight()),
    '#14121C',
  ),
  'rooftop-frequency': poster(scene(rooftop) + rings(560, 150, '#ffffff70'), '#2A1440'),

  'gesshoku-velvet': emblem(wash('#0C0814', '#2A0A1E'), eclipse('#E0304F'), GOLD),
  'bitter-chocolate-nocturne': lineUp(diamonds('#3A1E18', '#5C3226'), '#9E1233'),
  'rain-masquerade': emblem(wash('#120C24', '#2C2458') + rain(70), mask('#8B45E0'), '#DCCBFF'),
  'mayonaka-menagerie': lineUp(
    rays('#1A0F2E', '#5A1440', 720) + twinkles(16, GOLD),
    '#5B22A8',
    'cross',
  ),
  'lights-out': poster(scene(corridor), '#08060F'),
  'seance-for-one': solo(
    wash('#1A0F2E', '#3A1A66') + rings(360, 330, '#B060F5') + twinkles(14, GOLD),
    '#120C24',
  ),
  'kurenai-empress': solo(diamonds('#B8183C', '#8A0E2C') + disc(360, 320, 270, GOLD), '#14121C'),
  'ink-and-amethyst': emblem(
    wash('#08060F', '#1C1030') + twinkles(10, '#6A4BA0'),
    gem('#9A50F0'),
    '#E4D2FF',
  ),
  'black-sand-waltz': emblem(
    wash('#4A4468', '#C8A8B8', '#C8A8B8') +
      disc(360, 290, 150, '#FFF1DC') +
      waves(340, '#5A5070', '#322A48', '#14121C'),
    '',
    '#F0E4D8',
  ),
  'longest-night': poster(
    NIGHT +
      moon(360, 200, 100) +
      repeat(7, (i) => fir(i * 120, 500 + (i % 2) * 40, 1.3, '#0E1830', '#8C9CD0')),
    '#0B0A24',
  ),

  'pinhole-stars': lineUp(scene(penlights), '#2E2460'),
  'eighteen-lanterns': wreath(
    group(wash('#1A0F2E', '#5A1E30'), glow(360, 360, 330, '#FF7A3C', 0.8)),
  ),
};
