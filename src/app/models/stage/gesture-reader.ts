import { distance, type Point } from '../geometry';
import type { Direction } from '../pages/page-turn';

/** A drag or a pinch: what was at `from` is now at `to`. Points are CSS pixels on the sheet. */
export interface Movement {
  /** Where the gesture began. */
  readonly start: Point;
  readonly from: Point;
  readonly to: Point;
  readonly scale: number;
}

export type Zone = Direction | 'middle';

/** The share of the width, on each side, where a tap turns the page. */
const EDGE = 0.28;
const TAP_MS = 600;
/**
 * How far a finger must move before it counts as a drag. A hurried tap slides, so a tap on an edge
 * may move further (`turn`), and further still if the music cannot be dragged (`fixed`).
 */
const SLOP_PX = { precise: 12, turn: 28, fixed: 60 } as const;

export function zoneAt(x: number, width: number): Zone {
  return x < EDGE * width ? 'back' : x > (1 - EDGE) * width ? 'next' : 'middle';
}

interface Contact {
  readonly start: Point;
  readonly time: number;
  readonly zone: Zone;
  /** Where it was when the music last followed it. */
  followed: Point;
  now: Point;
  mayTap: boolean;
}

function middle(points: readonly Point[]): Point {
  const mean = (axis: 'x' | 'y') => points.reduce((sum, p) => sum + p[axis], 0) / points.length;
  return { x: mean('x'), y: mean('y') };
}

function span([a, b]: readonly Point[]): number {
  return a && b ? Math.max(1, distance(a, b)) : 1;
}

function travel({ start, now }: Contact): number {
  return span([start, now]);
}

/** Tells taps, drags and pinches apart, and ignores the thumb that holds the device. */
export class GestureReader {
  private readonly contacts = new Map<number, Contact>();
  private moving = false;
  private start: Point = { x: 0, y: 0 };

  get touching(): boolean {
    return this.contacts.size > 0;
  }

  down(id: number, point: Point, zone: Zone, time: number): void {
    for (const [other, contact] of this.contacts) {
      const still = time - contact.time > TAP_MS && travel(contact) < SLOP_PX.fixed;
      if (still && contact.zone !== 'middle') this.forget(other);
      else contact.mayTap = false;
    }
    const others = [...this.contacts.values()];
    // A second finger may still tap if the first is on an edge, where it may be a holding thumb.
    const mayTap = !this.moving && others.every((contact) => contact.zone !== 'middle');
    this.contacts.set(id, { start: point, followed: point, now: point, time, zone, mayTap });
    this.start = middle([...others.map(({ now }) => now), point]);
  }

  move(id: number, point: Point, pannable: boolean): Movement | null {
    const contact = this.contacts.get(id);
    if (!contact) return null;
    contact.now = point;
    this.moving ||= travel(contact) >= this.slop(contact, pannable);
    if (!this.moving) return null;
    const all = [...this.contacts.values()];
    const [before, after] = [all.map(({ followed }) => followed), all.map(({ now }) => now)];
    for (const each of all) Object.assign(each, { followed: each.now, mayTap: false });
    const scale = span(after) / span(before);
    return { start: this.start, from: middle(before), to: middle(after), scale };
  }

  /** Gives the zone that was tapped, or null if this was no tap. */
  up(id: number, time: number): Zone | null {
    const contact = this.contacts.get(id);
    this.forget(id);
    return contact?.mayTap && time - contact.time <= TAP_MS ? contact.zone : null;
  }

  /** Two fingers that land and lift together tap nothing. */
  forget(id: number): void {
    if (!this.contacts.delete(id)) return;
    for (const contact of this.contacts.values()) contact.mayTap = false;
    this.moving &&= this.touching;
  }

  clear(): void {
    for (const id of this.contacts.keys()) this.forget(id);
  }

  private slop({ zone }: Contact, pannable: boolean): number {
    if (this.contacts.size > 1) return SLOP_PX.precise;
    if (!pannable) return SLOP_PX.fixed;
    return zone === 'middle' ? SLOP_PX.precise : SLOP_PX.turn;
  }
}
