export * from './ItemRow';
export * from './ItemTile';
