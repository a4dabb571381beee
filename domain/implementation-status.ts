import type { TargetSystem } from '@/constants/providers';
import type { ImplementationStatus } from '@/constants/statistics';

/** How far a project has come, by its providers in force. */
export function implementationStatusOf(inForce: { targetSystem: TargetSystem }[]): ImplementationStatus {
  if (inForce.some(({ targetSystem }) => targetSystem === 'PRODUCTION')) return 'inProduction';
  return inForce.length > 0 ? 'inTest' : 'withoutServiceProvider';
}
