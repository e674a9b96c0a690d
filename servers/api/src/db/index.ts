// What the layers above use of the database: the store, its rows, and helpers for pages.
export type { BlockedUserRow } from './repositories/block.repository';
export type * from './repositories/chat-event.repository';
export type { ConversationRow } from './repositories/conversation.repository';
export type { ErasableTable } from './repositories/erasure.repository';
export type * from './repositories/gift.repository';
export * from './repositories/giver.repository';
export * from './repositories/item-state.repository';
export type { ItemRow } from './repositories/item.repository';
export type { MessageRow } from './repositories/message.repository';
export type { ThreadPosition } from './repositories/moderation.repository';
export type { Home } from './repositories/nearby.repository';
export { everyPage, expandPage, mapPage } from './repositories/paging';
export type { ReportRow } from './repositories/report.repository';
export type { TokenRow } from './repositories/session.repository';
export type * from './repositories/user.repository';
export type { Viewer } from './repositories/viewer.repository';
export { Store } from './store';
export type { Row } from './tables';
