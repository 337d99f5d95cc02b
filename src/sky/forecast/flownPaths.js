// The paths that aircraft have flown near the watcher, indexed by position and direction.
import { AT, lastAtS, newPath, STRIDE, VX, VY, X, Y, Z } from "./path.js";

const MOST_PATHS = 300;
const MEMORY_S = 3 * 3600;
const POINT_EVERY_S = 9;
const LONGEST_STEP_S = 20;
const LONGEST_GAP_S = 65;
const MOST_POINTS = 200;
const FEWEST_POINTS = 4;

const CELL_KM = 3;
const CELLS_ACROSS = 256;
const SECTORS = 6;
const MOST_PER_CELL = 12;
const MOST_FOUND = 9;
const SIDESTEPS_KM = [0, -2, 2];
// An aircraft in a circuit follows its own last lap, but not the moments just behind it.
const SHORTEST_LAP_S = 90;

const LEADS_BEFORE_START_S = 25;

// How much two flights on the same procedure differ. The distance across is in seconds of flight.
const USUAL_ASIDE_S = 14;
const USUAL_ANGLE = 0.25;
const USUAL_HEIGHT_KM = 0.3;
const USUAL_PACE = 0.15;
const USUAL_CLIMB_KM_S = 0.006;
const MOST_DIFFERENCE = 25;

const cellOf = (x, y) =>
  (Math.floor(x / CELL_KM + CELLS_ACROSS / 2) * CELLS_ACROSS +
    Math.floor(y / CELL_KM + CELLS_ACROSS / 2)) *
  SECTORS;

const sectorOf = (dx, dy) => (Math.atan2(dx, dy) / (2 * Math.PI) + 1) * SECTORS;

/** How far the flight is ahead of a point of a path, along the path's direction, times its speed. */
const leadOver = (flight, points, index) =>
  (flight.x - points[index + X]) * points[index + VX] +
  (flight.y - points[index + Y]) * points[index + VY];

/** Compares a flight with the path where that came abeam of it, near `start`. */
function compare(flight, path, start) {
  const { points } = path;
  let index = start;
  let before = leadOver(flight, points, index);
  let after = before;
  if (before < 0) {
    while (before < 0 && index > 0) {
      after = before;
      before = leadOver(flight, points, (index -= STRIDE));
    }
    if (before < 0) {
      // Aircraft lift off at different points, so a path also leads those just short of its start.
      if (-before > LEADS_BEFORE_START_S * flight.speed * flight.speed) return null;
      after = leadOver(flight, points, STRIDE);
    }
  } else {
    for (; index + STRIDE < points.length; index += STRIDE, before = after) {
      after = leadOver(flight, points, index + STRIDE);
      if (after < 0) break;
    }
    if (after >= 0) return null;
  }
  const next = index + STRIDE;
  const late = before / (before - after);
  const early = 1 - late;
  const z = flight.z - points[index + Z] * early - points[next + Z] * late;
  const x = flight.x - points[index + X] * early - points[next + X] * late;
  const y = flight.y - points[index + Y] * early - points[next + Y] * late;
  const vx = points[index + VX] * early + points[next + VX] * late;
  const vy = points[index + VY] * early + points[next + VY] * late;
  const speed = Math.sqrt(vx * vx + vy * vy);
  const spanS = points[next + AT] - points[index + AT];
  const pace = flight.speed / speed;
  const dx = flight.dx - vx / speed;
  const dy = flight.dy - vy / speed;
  const height = z / USUAL_HEIGHT_KM;
  const haste = (pace - 1) / USUAL_PACE;
  const climb = (flight.climb - (points[next + Z] - points[index + Z]) / spanS) / USUAL_CLIMB_KM_S;
  const aside = USUAL_ASIDE_S * speed;
  const difference =
    (x * x + y * y) / (aside * aside) +
    (dx * dx + dy * dy) / (USUAL_ANGLE * USUAL_ANGLE) +
    height * height +
    haste * haste +
    climb * climb;
  if (!(difference < MOST_DIFFERENCE)) return null;
  const likeness = 4 / ((2 + difference) * (2 + difference));
  const atS = points[index + AT] + spanS * late;
  return { path, atS, likeness, x, y, z, swerveX: dx * speed, swerveY: dy * speed, pace };
}

export function createFlownPaths() {
  // Each cell lists its latest visits, as a path followed by the index of its point there.
  const cells = new Map();
  const finished = [];
  let searchNumber = 0;

  function addPoint(path, atS, x, y, z, vx, vy) {
    const index = path.points.length;
    path.points.push(atS, x, y, z, vx, vy);
    const key = cellOf(x, y) + (Math.floor(sectorOf(vx, vy)) % SECTORS);
    if (key === path.cells[path.cells.length - 1]) return;
    path.cells.push(key);
    const visits = cells.get(key);
    if (visits === undefined) cells.set(key, [path, index]);
    else if (visits.push(path, index) > 2 * MOST_PER_CELL) visits.splice(0, 2);
  }

  /** Fills a gap between wide polls, so that the path is found in each cell that it crossed. */
  function extend(path, { atS, x, y, z, dx, dy, speed }) {
    const { points } = path;
    const gapS = points.length > 0 ? atS - lastAtS(path) : 0;
    for (let steps = Math.ceil(gapS / LONGEST_STEP_S); steps > 1; steps--) {
      const last = points.slice(-STRIDE);
      const now = [atS, x, y, z, dx * speed, dy * speed];
      addPoint(path, ...last.map((value, field) => value + (now[field] - value) / steps));
    }
    addPoint(path, atS, x, y, z, dx * speed, dy * speed);
  }

  function forget(path) {
    for (const key of path.cells) {
      const visits = cells.get(key);
      const index = visits?.indexOf(path) ?? -1;
      if (index >= 0) visits.splice(index, 2);
      if (visits?.length === 0) cells.delete(key);
    }
  }

  /** Closes the flight's path. A landing ends it at `lastPoint`. */
  function finish(flight, end, lastPoint) {
    const { path } = flight;
    if (path === null) return;
    flight.path = null;
    if (end === "landed" && lastPoint.atS > lastAtS(path)) extend(path, lastPoint);
    path.end = end;
    path.plan = null;
    if (path.points.length < FEWEST_POINTS * STRIDE) forget(path);
    else if (finished.push(path) > MOST_PATHS) forget(finished.shift());
  }

  function search(key, flight, leaders) {
    const visits = cells.get(key);
    if (visits === undefined) return;
    for (let index = visits.length - 2; index >= 0 && leaders.length < MOST_FOUND; index -= 2) {
      const path = visits[index];
      if (path.searchNumber === searchNumber) continue;
      const start = visits[index + 1];
      if (path === flight.path && flight.atS - path.points[start + AT] < SHORTEST_LAP_S) continue;
      path.searchNumber = searchNumber;
      const leader = compare(flight, path, start);
      if (leader !== null) leaders.push(leader);
    }
  }

  return {
    finish,

    /** Adds the flight's present state to its path. */
    record(flight) {
      if (flight.path !== null) {
        const sinceS = flight.atS - lastAtS(flight.path);
        if (sinceS < POINT_EVERY_S) return;
        const isFull = flight.path.points.length >= MOST_POINTS * STRIDE;
        if (sinceS > LONGEST_GAP_S || isFull) finish(flight, "open");
      }
      extend((flight.path ??= newPath()), flight);
    },

    /** @returns {import("./following.js").Leader[]} */
    leadersOf(flight) {
      const leaders = [];
      const sector = sectorOf(flight.dx, flight.dy);
      const own = Math.floor(sector);
      const neighbour = sector - own < 0.5 ? own - 1 : own + 1;
      let middle = -1;
      searchNumber++;
      for (let side = 0; side < SIDESTEPS_KM.length; side++) {
        const km = SIDESTEPS_KM[side];
        const cell = cellOf(flight.x + flight.dy * km, flight.y - flight.dx * km);
        if (cell === middle) continue;
        if (side === 0) middle = cell;
        search(cell + (own % SECTORS), flight, leaders);
        search(cell + (neighbour % SECTORS), flight, leaders);
      }
      return leaders;
    },

    forgetOld(nowS) {
      while (finished.length > 0 && nowS - lastAtS(finished[0]) > MEMORY_S)
        forget(finished.shift());
    },
  };
}
