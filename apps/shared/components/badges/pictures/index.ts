export * from './BadgePicture';
export * from './PictureFrame';
export * from './YearPicture';
