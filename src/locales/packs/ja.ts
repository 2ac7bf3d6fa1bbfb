export { ja as dates } from 'date-fns/locale/ja';

export { default as translation } from '../ja.json';
