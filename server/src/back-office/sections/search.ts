export { searchSection } from './search/section.ts';
