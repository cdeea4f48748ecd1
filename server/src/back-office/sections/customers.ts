export { customersSection } from './customer/section.ts';
