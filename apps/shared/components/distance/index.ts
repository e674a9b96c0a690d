export * from './AreaCircle';
export * from './Compass';
export * from './DistanceCard';
export * from './DistanceLabel';
export * from './SpokenText';
export * from './TravelMinutes';
export { PICTURE_HEIGHT } from './TripSketch';
