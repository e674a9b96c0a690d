export * from './BadgeLadder';
export * from './BadgeStage';
export * from './emblem/Emblem';
export * from './FactsSentence';
export * from './GiverBadge';
