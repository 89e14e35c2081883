interface Member {
  weight: number;
  evict(): void;
  mayBeEvicted(): boolean;
}

/**
 * Groups of limited size, in which the oldest member gives way to a new one. So neither idle
 * strangers nor a sender's own dead connections keep anyone out.
 */
export class EvictingQuota {
  /** Of all groups. */
  total = 0;
  private readonly groups = new Map<string, { members: Set<Member>; weight: number }>();

  constructor(private readonly most: number) {}

  /** Gives the function to leave by, which may be called more than once. Null if nobody gave way. */
  join(
    name: string,
    evict: () => void,
    weight = 1,
    mayBeEvicted = () => true,
  ): (() => void) | null {
    for (const oldest of this.groups.get(name)?.members ?? []) {
      if (this.hasRoom(name, weight)) break;
      if (!oldest.mayBeEvicted()) continue;
      this.remove(name, oldest);
      oldest.evict();
    }
    if (!this.hasRoom(name, weight)) return null;
    const member = { weight, evict, mayBeEvicted };
    const group = this.groups.get(name) ?? { members: new Set(), weight: 0 };
    this.groups.set(name, group);
    group.members.add(member);
    group.weight += weight;
    this.total += weight;
    return () => this.remove(name, member);
  }

  hasRoom = (name: string, weight: number) =>
    (this.groups.get(name)?.weight ?? 0) + weight <= this.most;

  evictAll(name: string) {
    this.groups.get(name)?.members.forEach(({ evict }) => evict());
  }

  private remove(name: string, member: Member) {
    const group = this.groups.get(name);
    if (!group?.members.delete(member)) return;
    group.weight -= member.weight;
    this.total -= member.weight;
    if (group.members.size === 0) this.groups.delete(name);
  }
}
