export { SESSIONS_REVISION } from '../sessions/queries';
