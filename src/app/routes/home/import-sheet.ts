export { ImportSheet } from '../parts/forms/import-sheet';
