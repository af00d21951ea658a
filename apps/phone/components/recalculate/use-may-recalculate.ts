import { useEntitlement } from "@/hooks/use-entitlement";
import { usePlan } from "@/hooks/use-training";

/** On a paid tier, or once on any tier for a plan of the earlier planner. Undefined until the tier is known. */
export function useMayRecalculate(): boolean | undefined {
  const isPaid = useEntitlement().allows("recalculate");
  return usePlan().data?.freeRebuild === true || isPaid;
}
