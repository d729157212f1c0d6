import { createGroup } from '@/tests/factories/groups';
import { createAdministrator, createUser } from '@/tests/factories/users';

/**
 * `member` owns whatever a rule prepares, and belongs to the group that `leader` leads.
 * `nonMember` is an unrelated learner, and `otherLeader` leads another group.
 */
export const USERS = ['nonMember', 'member', 'leader', 'otherLeader', 'administrator'];
export const EVERYONE = ['visitor', ...USERS];
export const SELF = ['member', 'leader', 'administrator'];
export const MEMBER = ['member'];
export const LEADER = ['leader'];
export const ADMINISTRATOR = ['administrator'];

export async function createActors() {
  const [nonMember, member, leader, otherLeader, administrator] = await Promise.all([
    createUser(),
    createUser(),
    createUser(),
    createUser(),
    createAdministrator()
  ]);
  const group = await createGroup({ leaders: [leader], members: [member] });
  await createGroup({ leaders: [otherLeader] });
  return { nonMember, member, leader, otherLeader, administrator, group };
}

let sharedActors: ReturnType<typeof createActors> | undefined;

/** Reads share one set of actors, to save time. A write gets its own, which it may change. */
export function getActors({ method }) {
  return method === 'GET' ? (sharedActors ??= createActors()) : createActors();
}

export interface AccessRule {
  /** The method and the route's directory, such as `GET /api/core/media/[id]`. */
  route: string;
  allowedRoles: string[];
  /**
   * Creates what a successful request needs, and returns its fields. Each goes wherever the route's
   * schemas name it: the path, the query or the body. `file` is uploaded, and `headers` are sent.
   */
  prepareFields?: (actors: Awaited<ReturnType<typeof createActors>>) => object | Promise<object>;
}

export function createRules(
  allowedRoles: string[],
  routes: string | string[],
  prepareFields?: AccessRule['prepareFields']
): AccessRule[] {
  return [routes].flat().map((route) => ({ route, allowedRoles, prepareFields }));
}
