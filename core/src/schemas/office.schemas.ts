import { z } from 'zod';
import { id, idParams, timestamp, typedText } from './common';
import { BYTES, type Contract } from './contract';
import { postContracts } from './post.schemas';
import { reportContracts, reportedType, reportReason } from './report.schemas';

export const role = z.enum(
  ['rider', 'editor', 'staff'],
  'The role must be rider, editor or staff.',
);
export type Role = z.infer<typeof role>;

export const standing = z.object({
  id,
  displayName: z.string(),
  status: z.enum(['active', 'suspended']),
  role,
  proExpiresAt: timestamp.nullable(),
});
export type Standing = z.infer<typeof standing>;

const GRANT_DAYS = 'The days must be a whole number from 0 to 36500.';

const standingPatch = standing
  .pick({ status: true, role: true })
  .extend({
    /** The operator's gift of the paid tier, counted from now. 0 takes it back. */
    grantDays: z.int(GRANT_DAYS).min(0, GRANT_DAYS).max(36_500, GRANT_DAYS),
  })
  .partial();
export type StandingPatch = z.infer<typeof standingPatch>;

export const reportOutcome = z.enum(
  ['dismissed', 'removed', 'suspended'],
  'The outcome must be dismissed, removed or suspended.',
);
export type ReportOutcome = z.infer<typeof reportOutcome>;

const named = standing.pick({ id: true, displayName: true });

export const report = z.object({
  id,
  targetType: reportedType,
  targetId: id,
  reason: reportReason,
  note: z.string().nullable(),
  reporter: named,
  /** Whose it is. */
  rider: named,
  /** What the reporter could read and see, which a later edit does not change. */
  text: z.string(),
  photoIds: z.array(id),
  outcome: reportOutcome.nullable(),
  createdAt: timestamp,
});
export type Report = z.infer<typeof report>;

const staffContracts = {
  listReports: {
    method: 'get',
    path: '/office/reports',
    summary: 'Staff: reports, newest first',
    query: z.object({
      state: z.enum(['open', 'resolved']).default('open'),
      cursor: z.string().max(200).optional(),
    }),
    response: z.object({ items: z.array(report), nextCursor: z.string().nullable() }),
  },
  getReport: {
    method: 'get',
    path: '/office/reports/:id',
    summary: 'Staff: a report, with what was reported',
    params: idParams,
    response: report,
  },
  getReportedPhoto: {
    method: 'get',
    path: '/office/reports/:id/photos/:photoId',
    summary: "Staff: the JPEG of one of a report's `photoIds`",
    params: idParams.extend({ photoId: id }),
    response: BYTES,
  },
  resolveReport: {
    method: 'put',
    path: '/office/reports/:id',
    summary: 'Staff: carry out an outcome, and close every open report of the same thing',
    params: idParams,
    body: z.object({ outcome: reportOutcome }),
    response: report,
  },
  removeContent: {
    method: 'delete',
    path: '/office/content/:type/:id',
    summary: "Staff: delete something, or clear a rider's name, bio and picture",
    params: idParams.extend({ type: reportedType }),
  },
  findAccount: {
    method: 'post',
    path: '/office/accounts/find',
    summary: 'Staff: the account with this e-mail address or id',
    body: z.object({ account: typedText('The account', 0, 254).toLowerCase() }),
    response: standing,
  },
  changeAccount: {
    method: 'patch',
    path: '/office/accounts/:id',
    summary: 'Staff: suspend or restore an account, or change its role',
    params: idParams,
    body: standingPatch,
    response: standing,
  },
} as const satisfies Record<string, Contract>;

export const officeContracts = { ...reportContracts, ...staffContracts, ...postContracts } as const;
