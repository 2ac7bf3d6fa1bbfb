export { hi as dates } from 'date-fns/locale/hi';

export { default as translation } from '../hi.json';
