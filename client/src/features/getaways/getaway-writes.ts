import type { GetawayPatch, NewGetaway } from '@moto/core/schemas/getaway.schemas';
import { counted } from '@/components/counted';
import { planSubject, type PlanWrite } from '@/features/queued/plan-writes';
import { subjectOf } from '@/store/records/record-kinds';

const needs = ({ tripId, groupId }: Partial<NewGetaway>) => [
  ...(tripId ? [subjectOf({ type: 'trip', id: tripId })] : []),
  ...(groupId ? [planSubject(groupId)] : []),
];

export const planning = (id: string, fields: NewGetaway): PlanWrite<'createGetaway'> => ({
  route: 'createGetaway',
  input: { body: { ...fields, id } },
  dependsOn: needs(fields),
  label: `The getaway “${fields.title}”`,
});

export const editing = (
  id: string,
  title: string,
  body: GetawayPatch,
): PlanWrite<'patchGetaway'> => ({
  route: 'patchGetaway',
  input: { params: { id }, body },
  dependsOn: needs(body),
  label: `Your change to “${title}”`,
});

export const inviting = (id: string, inviteeIds: string[]): PlanWrite<'inviteToGetaway'> => ({
  route: 'inviteToGetaway',
  input: { params: { id }, body: { inviteeIds } },
  label: `Your invitation to ${counted(inviteeIds.length, 'friend')}`,
});
