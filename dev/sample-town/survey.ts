/** A spot on the town's flat plan, in metres east and north of its centre. */
export type Spot = readonly [east: number, north: number];
export type Tags = Record<string, string>;

export const BLOCK_M = 1000;

export const CENTRE = { lat: 39, lng: -98 };
const METRES_PER_DEGREE = 111_195;
const TILT = 0.21;

/** Bends the square plan, so that only downtown keeps straight streets. Spots that meet on the plan still meet. */
function bend([east, north]: Spot): Spot {
  const wildness = Math.min(1, Math.max(0, (Math.max(Math.abs(east), Math.abs(north)) - BLOCK_M) / 1200));
  const insideBlock = Math.sin((Math.PI * east) / BLOCK_M) * Math.sin((Math.PI * north) / BLOCK_M);
  const x = east + wildness * (260 * Math.sin(north / 1250 + east / 3100) + 48 * insideBlock * Math.cos(north / 230));
  const y = north + wildness * (300 * Math.sin(east / 1400 + 0.8) + 48 * insideBlock * Math.sin(east / 260));
  return [x * Math.cos(TILT) - y * Math.sin(TILT), x * Math.sin(TILT) + y * Math.cos(TILT)];
}

const escape = (text: string): string => text.replace(/[^\w.:-]/gu, (sign) => `%${sign.codePointAt(0)?.toString(16)}%`);
const listTags = (tags: Tags): string =>
  Object.entries(tags)
    .map(([key, value]) => `${key}=${escape(value)}`)
    .join(",");

/** Collects the town as OpenStreetMap objects, in osmium's OPL text format. */
export class Survey {
  private readonly nodes: string[] = [];
  private readonly ways: string[] = [];
  private readonly junctions = new Map<string, number>();

  point(spot: Spot, tags: Tags = {}): number {
    const [x, y] = bend(spot);
    const lat = CENTRE.lat + y / METRES_PER_DEGREE;
    const lng = CENTRE.lng + x / METRES_PER_DEGREE / Math.cos((CENTRE.lat * Math.PI) / 180);
    return this.nodes.push(`n${this.nodes.length + 1} T${listTags(tags)} x${lng.toFixed(6)} y${lat.toFixed(6)}`);
  }

  /** Roads that pass through the same spot are joined there. */
  road(spots: Spot[], tags: Tags): void {
    const ids = spots.map((spot) => {
      const key = spot.map(Math.round).join();
      const id = this.junctions.get(key) ?? this.point(spot);
      this.junctions.set(key, id);
      return id;
    });
    this.way(ids, tags);
  }

  line(spots: Spot[], tags: Tags): void {
    this.way(this.points(spots), tags);
  }

  area(spots: Spot[], tags: Tags): void {
    const ids = this.points(spots);
    this.way([...ids, ...ids.slice(0, 1)], tags);
  }

  toOpl(): string {
    return [...this.nodes, ...this.ways, ""].join("\n");
  }

  private points(spots: Spot[]): number[] {
    return spots.map((spot) => this.point(spot));
  }

  private way(ids: number[], tags: Tags): void {
    this.ways.push(`w${this.ways.length + 1} T${listTags(tags)} N${ids.map((id) => `n${id}`).join(",")}`);
  }
}
