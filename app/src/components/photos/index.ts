export { KeptPhoto } from './KeptPhoto';
export { PhotoInput } from './PhotoInput';
export { PhotoSheet } from './PhotoSheet';
export { UploadProblem } from './UploadProblem';
export { usePastedPhotos } from './usePastedPhotos';
