export { useSharePicture } from './useSharePicture';
