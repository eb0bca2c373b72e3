export { refuse } from '../refusals';
