export { fr as dates } from 'date-fns/locale/fr';

export { default as translation } from '../fr.json';
