import type { FailureCode } from '../../services/call-failure';

export const failures: Record<FailureCode, string> = {
  unreachable: 'The server can’t be reached. Check your connection.',
  timed_out: 'The server took too long to answer.',
  server_error: 'Something went wrong on our side.',
  invalid_request: 'Something you entered isn’t valid.',
  text_too_short: 'That text is too short.',
  text_too_long: 'That text is too long.',
  name_reserved: 'That name is reserved. Choose another.',
  email_invalid: 'Enter an email address, such as name@example.org.',
  password_too_short: 'Use at least 8 characters.',
  password_too_long:
    'A password can’t pass 72 bytes: 72 plain letters, fewer with accents or emoji.',
  location_required: 'Choose a place to measure from.',
  photo_count: 'Add between 1 and 6 photos.',
  photo_unreadable: 'That file isn’t a photo we can read.',
  photo_unknown: 'A photo is no longer on the server. Add it again.',
  photo_too_large: 'That photo is too large.',
  not_with_yourself: 'You can’t do that with your own account.',
  token_invalid: 'Your session has ended. Sign in again.',
  refresh_refused: 'Your session has ended. Sign in again.',
  account_deleted: 'Your account was deleted.',
  password_wrong: 'That password doesn’t match this email.',
  recovery_wrong: 'That recovery code doesn’t match this email.',
  forbidden: 'You aren’t allowed to do that.',
  account_suspended: 'Your account is suspended, so you can’t post or chat.',
  conversation_read_only: 'This chat is closed to new messages.',
  not_found: 'This is no longer available.',
  account_unknown: 'No account uses this email.',
  item_state_conflict: 'This item has just changed. Check its state.',
  item_limit_reached: 'You have 20 open items. Give or withdraw one first.',
  place_limit_reached:
    'You already keep five places. Remove one to keep another.',
  recipient_unknown: 'You can only reserve for someone who asked for the item.',
  request_too_large: 'That is too much to send at once.',
  rate_limited: 'Too many tries. Wait a little, then try again.',
  report_decided: 'This report has already been decided.',
  owner_limit_reached:
    'Its owner already has the most open items allowed, so it can’t be restored yet.',
  report_limit_reached:
    'You’ve made too many reports today. Try again tomorrow.',
  post_limit_reached: 'You’ve posted too many items today. Try again tomorrow.',
  upload_limit_reached:
    'You’ve added too many photos today. Try again tomorrow.',
  storage_full:
    'The server has run out of space, so nothing was saved. Try again later.',
};
