export { Segments as Pills } from './Segments';
