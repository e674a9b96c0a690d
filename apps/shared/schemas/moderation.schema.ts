import { Type, type Static } from '@sinclair/typebox';
import { HIDING_CAUSES, ITEM_STATES, REPORT_REASONS } from '../rules';
import { oneOf } from './common.schema';
import { ItemSummary } from './item.schema';
import { Report } from './safety.schema';
import { GiverFacts } from './thanks.schema';
import { Person } from './user.schema';

const Reason = oneOf(REPORT_REASONS);
const AccountStatus = oneOf(['active', 'suspended', 'deleted']);

export const ReportedContent = Type.Object({
  text: Type.String(),
  photoUrls: Type.Array(Type.String()),
});
export type ReportedContent = Static<typeof ReportedContent>;

export const ContextLine = Type.Object({
  text: Type.String(),
  byAuthor: Type.Boolean({
    description: "Written by the reported message's author",
  }),
});
export type ContextLine = Static<typeof ContextLine>;

export const QueuedReport = Type.Object({
  ...Report.properties,
  preview: Type.Object(
    { author: Person, ...ReportedContent.properties },
    { description: 'The text and photos as they were when reported' },
  ),
  present: Type.Object(
    {
      authorStatus: AccountStatus,
      authorFacts: Type.Optional(GiverFacts),
      itemState: Type.Optional(oneOf(ITEM_STATES)),
      hiddenBy: Type.Optional(oneOf(HIDING_CAUSES)),
      edited: Type.Optional(ReportedContent),
    },
    { description: 'The target now; `edited` if it differs from the preview' },
  ),
  context: Type.Optional(
    Type.Object(
      { before: Type.Array(ContextLine), after: Type.Array(ContextLine) },
      { description: 'The lines around a reported message, oldest first' },
    ),
  ),
  reporter: Type.Object({
    status: AccountStatus,
    accountAgeDays: Type.Integer(),
    reportCount: Type.Integer(),
    openCount: Type.Integer(),
    dismissedCount: Type.Integer(),
  }),
});
export type QueuedReport = Static<typeof QueuedReport>;

export const QueueSummary = Type.Object({
  openReports: Type.Integer({
    description: "Leaves out those on the caller's own content",
  }),
});
export type QueueSummary = Static<typeof QueueSummary>;

export const Verdict = Type.Object(
  {
    action: oneOf(['dismiss', 'hide_item', 'suspend_user', 'dismiss_reporter']),
    reason: Type.Optional(Reason),
  },
  {
    description:
      "`dismiss_reporter` closes all open reports by this one's reporter, and the other actions all those on its target. `reason` is told to the author of what is hidden or suspended, and is the report's by default.",
  },
);
export type Verdict = Static<typeof Verdict>;

export const HiddenItem = Type.Object({
  ...ItemSummary.properties,
  reason: Reason,
});
export type HiddenItem = Static<typeof HiddenItem>;

export const SuspendedPerson = Type.Object({
  ...Person.properties,
  reason: Reason,
});
export type SuspendedPerson = Static<typeof SuspendedPerson>;
