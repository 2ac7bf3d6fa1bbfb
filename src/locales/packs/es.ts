export { es as dates } from 'date-fns/locale/es';

export { default as translation } from '../es.json';
