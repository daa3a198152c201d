import { type Bounds, clamp } from "@/core/geometry/shapes";
import { plainLine, shorten } from "@/core/text/plain-line";

export interface TagRequest {
  /**
   * A caption stands beside a detection, and a label at a point. A transcript
   * is a caption that may lie on its subject, since it says the same.
   */
  readonly role: "caption" | "transcript" | "label";
  readonly subject: Bounds;
  readonly text: string;
  readonly colour: string;
}

/** One line of monospaced text, centred on a dark plate. */
export interface Tag {
  readonly text: string;
  readonly colour: string;
  readonly fontSize: number;
  readonly plate: Bounds;
}

const FONT_SIZES = { caption: 13, transcript: 13, label: 10 } as const;
/** The advance of every Source Code Pro glyph, in ems. */
const CELL_EM = 0.6;
const PLATE_HEIGHT_EM = 1.5;
const PLATE_PADDING_EM = 0.4;
/** Clears the dot or line that the tag belongs to. */
const GAP = 6;
/** With no room around it, a subject this many plates large may bear its own. */
const LARGE_SUBJECT = 10;
/** Longer text would cover the picture; receivers still get all of it. */
const MOST_CELLS = 40;
/** Each tag is a native view on phones. */
const MOST_TAGS = 64;
/** From here on scripts and emoji come from fonts about twice as wide. */
const FIRST_WIDE_CHARACTER = "\u0900";

function cellsOf(character: string): number {
  return character < FIRST_WIDE_CHARACTER || character === "…" ? 1 : 2;
}

function overlaps(a: Bounds, b: Bounds): boolean {
  return (
    a.x < b.x + b.w && b.x < a.x + a.w && a.y < b.y + b.h && b.y < a.y + a.h
  );
}

function isInside({ x, y, w, h }: Bounds, area: Bounds): boolean {
  return (
    x >= area.x &&
    y >= area.y &&
    x + w <= area.x + area.w &&
    y + h <= area.y + area.h
  );
}

/** Where a plate of this size might go, the best first, in whole points. */
function placesFor(
  { role, subject }: TagRequest,
  w: number,
  h: number,
  area: Bounds,
  print: readonly Bounds[],
): Bounds[] {
  const at = (x: number, y: number): Bounds => ({
    x: Math.round(x),
    y: Math.round(y),
    w,
    h,
  });
  const x = clamp(
    subject.x + (subject.w - w) / 2,
    Math.ceil(area.x),
    Math.floor(area.x + area.w - w),
  );
  const above = subject.y - GAP - h;
  const below = subject.y + subject.h + GAP;
  if (role === "label") return [at(x, above), at(x, below)];

  const y = clamp(
    subject.y + (subject.h - h) / 2,
    Math.ceil(area.y),
    Math.floor(area.y + area.h - h),
  );
  const elsewhere = [
    at(x, below),
    at(subject.x + subject.w + GAP, y),
    at(subject.x - GAP - w, y),
  ];
  if (role === "transcript") return [at(x, above), ...elsewhere, at(x, y)];

  // A caption that climbed past print would seem to be about that.
  const headroom = { x, y: above - 2 * h, w, h: 3 * h };
  const rows = print.some((other) => overlaps(other, headroom))
    ? [0]
    : [0, 1, 2];
  const top = Math.max(subject.y, area.y) + GAP;
  const isLarge = subject.w * subject.h >= LARGE_SUBJECT * w * h;
  return [
    ...rows.map((row) => at(x, above - row * h)),
    ...elsewhere,
    at(x, below + h),
    ...(isLarge ? [0, 1, 2].map((row) => at(x, top + row * h)) : []),
  ];
}

/**
 * Sets each tag by its subject and inside `area`, the first request first. No
 * tag covers another, and no caption covers `print` that is not its subject.
 * One that finds no room is left out.
 */
export function layOutTags(
  requests: readonly TagRequest[],
  area: Bounds,
  print: readonly Bounds[] = [],
): Tag[] {
  const tags: Tag[] = [];
  for (const request of requests) {
    if (tags.length === MOST_TAGS) break;
    const { role, subject, colour } = request;
    if (!overlaps(subject, area)) continue;
    const fontSize = FONT_SIZES[role];
    const cell = CELL_EM * fontSize;
    const padding = 2 * PLATE_PADDING_EM * fontSize;
    const room = Math.min(
      MOST_CELLS,
      Math.floor((area.w - padding - 2) / cell),
    );
    const text = shorten(plainLine(request.text), room, cellsOf);
    if (text === "") continue;

    let w = padding;
    for (const character of text) w += cellsOf(character) * cell;
    const h = Math.round(PLATE_HEIGHT_EM * fontSize);
    const plate = placesFor(request, Math.ceil(w), h, area, print).find(
      (place) =>
        isInside(place, area) &&
        !tags.some((other) => overlaps(other.plate, place)) &&
        (role === "label" ||
          !print.some((other) => other !== subject && overlaps(other, place))),
    );
    if (plate) tags.push({ text, colour, fontSize, plate });
  }
  return tags;
}
