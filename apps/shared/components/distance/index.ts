export * from './AreaCircle';
export * from './DistanceCard';
export * from './DistanceLabel';
export * from './SpokenText';
export { PICTURE_HEIGHT } from './TripSketch';
