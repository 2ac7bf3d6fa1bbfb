export { it as dates } from 'date-fns/locale/it';

export { default as translation } from '../it.json';
