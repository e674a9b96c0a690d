export * from './BadgeLadder';
export * from './BadgePicture';
export * from './BadgeStage';
export * from './emblem/Emblem';
export * from './GiverBadge';
