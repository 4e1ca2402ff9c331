import type { RequestOf } from '@moto/core/schemas/contract';
import type { Contracts } from '@moto/core/schemas/contracts';
import type { Operation } from '@/store/records/outbox';
import { PLAN_KIND, planSubject, type PlanRoute } from './plan-writes';
import { useUnshown } from './queued-changes';

export type UnsentPlan<Route extends PlanRoute> = Operation & {
  /** The group's or the getaway's. */
  planId: string;
  body: RequestOf<Contracts[Route]> extends { body: infer Body } ? Body : undefined;
};

/** The writes by one route that wait or were refused: about `id`, or about anything. */
export function useUnsentPlans<Route extends PlanRoute>(route: Route, id?: string) {
  return useUnshown(PLAN_KIND)
    ?.filter((one) => one.route === route && (!id || one.about === planSubject(id)))
    .map((one) => {
      const planId = one.about.slice(planSubject('').length);
      return { ...one, planId, body: one.input.body } as UnsentPlan<Route>;
    });
}
