export { de as dates } from 'date-fns/locale/de';

export { default as translation } from '../de.json';
