export { zhCN as dates } from 'date-fns/locale/zh-CN';

export { default as translation } from '../zh.json';
