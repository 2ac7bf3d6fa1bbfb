export { enUS as dates } from 'date-fns/locale/en-US';

export { default as translation } from '../en.json';
