import { UNLOCKED, progressAfter } from './fixtures';
import { COURSE } from '../../src/core/lessons/course';
import { encodeProject } from '../../src/services/storage/project-codec';
import { sketch } from '../../test/support/networks';

const office = sketch(
  { PC1: '10.0.0.5/24 10.0.0.1', PC2: '10.0.1.5/24', R1: ['10.0.0.1/24', '10.0.1.1/24'], SW1: '' },
  'PC1-SW1 SW1-R1 R1-PC2'
);

const SAVED = {
  ...UNLOCKED,
  ...Object.fromEntries(
    ['Lab', 'Home', 'Shop', 'School'].map((name, index) => [
      `project-${index + 1}.json`,
      encodeProject({ ...office, id: name, name }),
    ])
  ),
};

const press = (name) => (learner) => learner.press(name);
const tab = (name) => (learner) => learner.tab(name);
const device = (name) => (learner) => learner.tapDevice(name);
const lesson = (index) => (learner) => learner.openLesson(COURSE[index]);
const send = (learner) => learner.send('PC1', 'PC2');
const lab = [tab('build'), press(/^Lab,/)];
const rename = (learner) => learner.fill({ name: 'Other' });

/** Each screen and overlay: the stored files that it starts from, and the way there. */
export const SCREENS = {
  onboarding: [{}, press('Next'), press('Next')],
  learn: [progressAfter(1)],
  'locked Build': [progressAfter(1), tab('build')],
  list: [SAVED, tab('build')],
  rename: [SAVED, tab('build'), press('Rename Home')],
  'delete question': [SAVED, tab('build'), press('Delete Home')],
  'new network': [SAVED, tab('build'), press('New network')],
  settings: [SAVED, tab('settings')],
  languages: [SAVED, tab('settings'), press(/^Language/)],
  'reset question': [SAVED, tab('settings'), press('Reset lesson progress')],
  about: [SAVED, tab('settings'), press('About')],
  scene: [SAVED, ...lab],
  menu: [SAVED, ...lab, press('More options')],
  "router's sheet": [SAVED, ...lab, device('R1')],
  'discard question': [SAVED, ...lab, device('PC1'), rename, press('Close')],
  'hand out': [SAVED, ...lab, press('More options'), press('Hand out')],
  report: [SAVED, ...lab, press('Test all')],
  cabling: [SAVED, ...lab, press('Cable')],
  ports: [SAVED, ...lab, press('Cable'), device('SW1')],
  card: [SAVED, ...lab, send],
  why: [SAVED, ...lab, send, press('Why?')],
  guess: [progressAfter(7), lesson(7)],
  code: [progressAfter(1), press('Enter a code')],
  worksheet: [
    progressAfter(1),
    (learner) => learner.enterCode('K1K-8H9C'),
    press('Type your answers'),
  ],
};
