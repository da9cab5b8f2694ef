export { checkpoint as default } from '../../storage/database';
