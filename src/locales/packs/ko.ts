export { ko as dates } from 'date-fns/locale/ko';

export { default as translation } from '../ko.json';
