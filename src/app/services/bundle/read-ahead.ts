export { readAhead } from '../tasks/read-ahead';
