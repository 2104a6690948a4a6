// The sizes of Live Session in a window, in dp. They depend on nothing else, so no throw moves anything.

export const EDGE = 8;
export const CONTROL_HEIGHT = 48;
export const STRIP_HEIGHT = 52;
export const CONDITIONS_HEIGHT = 18;
/** This much above the pads belongs to them. */
export const PAD_REACH = 12;

const LEAST_PADS = 96;
const LEAST_SCORE = 48;
const LEAST_STACKED_SCORE = 124;
const LEAST_WIDE = 600;
const LEAST_WIDTH = 200;
const LABEL_HEIGHT = 18;
const LINE_HEIGHT = 1.1;
// The space between the tools and the pads, bare and with the latest throws in it.
const CLEAR = { bare: 16, trail: 26, roomy: 36 };
const NOTE = { oneLine: 28, twoLines: 32 };
// Five rows of 48 dp, for the largest set.
const FIVE_ROWS = 256;

/** With their margins taken off, pads this tall still cover over 40% of the screen. */
const fullPads = (height) => Math.ceil(Math.max(height * 0.44, Math.min(FIVE_ROWS, height * 0.46)));

const figureOf = (size) => ({ fontSize: Math.floor(size), lineHeight: Math.floor(size * LINE_HEIGHT) });

/** Accuracy above the other figures, or in less height beside them. Widths allow for `100.0%` and `500/500`. */
function scoreIn(width, height) {
  if (height < LEAST_STACKED_SCORE) {
    const besideWidth = Math.max(132, Math.floor(width * 0.42));
    return {
      form: 'beside',
      besideWidth,
      accuracy: figureOf(Math.min((width - besideWidth) / 3.3, height / LINE_HEIGHT)),
      figure: figureOf(Math.min(besideWidth / 4, (height - LABEL_HEIGHT) / LINE_HEIGHT)),
    };
  }
  const figure = Math.min(width / 9.2, height * 0.21);
  return {
    form: 'stacked',
    accuracy: figureOf(Math.min(width / 3.45, (height - LABEL_HEIGHT) / LINE_HEIGHT - figure)),
    figure: figureOf(figure),
  };
}

const SCORE_IN_BAR = { form: 'bar', accuracy: figureOf(24), figure: figureOf(19) };

/**
 * Shares out the `spare` height: to the latest throws, then the wind and disc, then the note, then the score.
 * Without a target, a note that would crowd the score gets no row, and goes in the strip.
 */
function withExtras(width, spare, hasTarget) {
  const trail = spare >= CLEAR.trail - CLEAR.bare;
  const afterTrail = spare - (trail ? CLEAR.trail - CLEAR.bare : 0);
  const conditions = afterTrail >= CONDITIONS_HEIGHT;
  const height = LEAST_SCORE + afterTrail - (conditions ? CONDITIONS_HEIGHT : 0);
  const roomier = CLEAR.roomy - CLEAR.trail;
  if (height - NOTE.oneLine - roomier >= LEAST_STACKED_SCORE) {
    const score = scoreIn(width, height - NOTE.oneLine - roomier);
    return { trail, conditions, clear: CLEAR.roomy, note: NOTE.oneLine, score };
  }
  const note = hasTarget && height - NOTE.twoLines >= LEAST_SCORE ? NOTE.twoLines : 0;
  return { trail, conditions, clear: trail ? CLEAR.trail : CLEAR.bare, note, score: scoreIn(width, height - note) };
}

/**
 * In a `wide` window the pads stand beside the panel, and otherwise under it. As the height runs out the
 * extras give way, then the pads shrink, then the score takes the title's place, and last the `strip` goes.
 */
export function liveLayout(window, insets, hasTarget) {
  const width = Math.max(LEAST_WIDTH, window.width - insets.left - insets.right - 2 * EDGE);
  const height = window.height - insets.top - insets.bottom - 2 * EDGE;
  const wide = width >= LEAST_WIDE && width > height;
  const panelWidth = wide ? Math.floor((width - CLEAR.bare) / 2) : width;

  // What the bar and the tools leave, and what of it the pads want and need.
  const room = height - 2 * CONTROL_HEIGHT - CLEAR.bare - (CLEAR.bare - PAD_REACH);
  const [wanted, needed] = wide ? [0, 0] : [Math.max(LEAST_PADS, fullPads(window.height)), LEAST_PADS];
  const forPads = room - STRIP_HEIGHT - LEAST_SCORE;
  const strip = room - STRIP_HEIGHT >= needed;
  const scoreInBar = forPads < needed;
  const under = scoreInBar ? room - (strip ? STRIP_HEIGHT : 0) : Math.min(wanted, forPads);

  return {
    wide,
    panelWidth,
    pads: { width: panelWidth, height: Math.max(LEAST_PADS, wide ? height - PAD_REACH : under) },
    strip,
    ...withExtras(panelWidth, Math.max(0, forPads - wanted), hasTarget),
    ...scoreInBar && { score: SCORE_IN_BAR },
  };
}

/**
 * The pads 0 to `setSize`, in the grid that makes their shorter `side` longest. Each has the `area` that takes
 * its touches, whose padding is its half of the gaps and, in the top row, the reach. The last fills its row.
 */
export function setPadGrid(setSize, { width, height }) {
  const count = setSize + 1;
  const half = count > 12 ? 2 : 4;
  const gridOf = (columns) => {
    const rows = Math.ceil(count / columns);
    const [across, down] = [(width + 2 * half) / columns, (height + 2 * half) / rows];
    return { columns, rows, across, down, side: Math.min(across, down) - 2 * half };
  };
  const { columns, rows, across, down, side } = Array.from({ length: count }, (unused, n) => gridOf(n + 1))
    .reduce((best, grid) => (grid.side > best.side ? grid : best));

  function areaOf(hits) {
    const [column, row] = [hits % columns, Math.floor(hits / columns)];
    const span = hits === setSize ? columns - column : 1;
    const paddingLeft = column === 0 ? 0 : half;
    const paddingRight = column + span === columns ? 0 : half;
    const paddingTop = row === 0 ? PAD_REACH : half;
    const paddingBottom = row === rows - 1 ? 0 : half;
    return {
      left: column * across - paddingLeft,
      top: PAD_REACH + row * down - paddingTop,
      width: span * across - 2 * half + paddingLeft + paddingRight,
      height: down - 2 * half + paddingTop + paddingBottom,
      paddingLeft,
      paddingRight,
      paddingTop,
      paddingBottom,
    };
  }

  return { side, pads: Array.from({ length: count }, (unused, hits) => ({ hits, area: areaOf(hits) })) };
}
