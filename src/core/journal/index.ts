export * from './calendar';
export { addPhotos, deletePhoto, setCoverPhoto } from './photos';
export * from './visits';
export * from './year';
