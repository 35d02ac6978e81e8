import { boxOf, IDENTITY, multiply } from './geometry.js';
import { describeFont, showText } from './pageText.js';

function pathBoxes([steps, numbers], matrix, OPS) {
  const [sides, areas] = [[], []];
  let [at, x, y, corners] = [0, 0, 0, null];
  for (const step of steps) {
    if (step === OPS.rectangle) {
      const [left, top] = [numbers[at], numbers[at + 1]];
      const [right, bottom] = [left + numbers[at + 2], top + numbers[at + 3]];
      areas.push([left, top, right, bottom]);
      sides.push(
        [left, top, right, top],
        [left, bottom, right, bottom],
        [left, top, left, bottom],
        [right, top, right, bottom],
      );
      at += 4;
      continue;
    }
    const [lastX, lastY] = [x, y];
    if (step === OPS.closePath) [x, y] = corners?.start ?? [x, y];
    else {
      at += step === OPS.curveTo ? 6 : step === OPS.moveTo || step === OPS.lineTo ? 2 : 4;
      [x, y] = [numbers[at - 2], numbers[at - 1]];
    }
    if (step === OPS.moveTo || !corners)
      areas.push((corners = Object.assign([x, y, x, y], { start: [x, y] })));
    else sides.push([lastX, lastY, x, y]);
    corners.splice(
      0,
      4,
      Math.min(corners[0], x),
      Math.min(corners[1], y),
      Math.max(corners[2], x),
      Math.max(corners[3], y),
    );
  }
  return {
    sides,
    areas,
    toBox: (points) => boxOf(matrix, points[0], points[1], points[2], points[3]),
  };
}

/**
 * Follows a page's operators as a viewer would, and gives the `words`, the `fills` with their colour,
 * the `strokes` and the `images` with their id. `fontFor` finds a font by its id.
 */
export function pageContent({ fnArray, argsArray }, { OPS, transform, fontFor }) {
  const content = { words: [], fills: [], strokes: [], images: [] };
  const saved = [];
  let paths = [];
  let state = {
    ...{
      matrix: transform,
      textMatrix: IDENTITY,
      advance: 0,
      clipRight: Infinity,
      colour: 0,
      font: describeFont(),
    },
    ...{ fontSize: 0, charSpacing: 0, wordSpacing: 0, stretch: 1, leading: 0, renderingMode: 0 },
  };

  const save = () => saved.push(Object.assign({}, state));
  const restore = () => (state = saved.pop() ?? state);
  const apply = (matrix) => (state.matrix = multiply(state.matrix, matrix ?? IDENTITY));
  function setTextMatrix(matrix) {
    state.textMatrix = matrix;
    state.advance = 0;
  }
  const moveText = (x, y) => setTextMatrix(multiply(state.textMatrix, [1, 0, 0, 1, x, y]));
  function setFont(args) {
    state.font = fontFor(args[0]);
    state.fontSize = args[1];
  }
  const paint = (isFilled, isStroked) => () => {
    for (const path of isFilled || isStroked ? paths : []) {
      const { sides, areas, toBox } = pathBoxes(path, state.matrix, OPS);
      if (isFilled)
        for (const area of areas)
          content.fills.push(Object.assign(toBox(area), { colour: state.colour }));
      if (isStroked) for (const side of sides) content.strokes.push(toBox(side));
    }
    paths = [];
  };
  function clip() {
    const [steps, [x, y, width, height] = []] = paths[0] ?? [];
    if (paths.length !== 1 || steps.length !== 1 || steps[0] !== OPS.rectangle) return;
    state.clipRight = Math.min(
      state.clipRight,
      boxOf(state.matrix, x, y, x + width, y + height).right,
    );
  }
  const addImage = (args) =>
    content.images.push({ ...boxOf(state.matrix, 0, 0, 1, 1), id: args[0], matrix: state.matrix });

  const handlers = [];
  Object.entries({
    save,
    restore,
    transform: apply,
    paintFormXObjectBegin: (args) => save() && apply(args[0]),
    paintFormXObjectEnd: restore,
    // What a reader has highlighted or underlined in a viewer counts as well.
    beginAnnotation(args) {
      save();
      state.matrix = multiply(multiply(transform, args[2]), args[3]);
    },
    endAnnotation: restore,
    setFillRGBColor: (rgb) => (state.colour = (rgb[0] << 16) | (rgb[1] << 8) | rgb[2]),
    setGState: (args) => args[0].forEach(([key, value]) => key === 'Font' && setFont(value)),
    setFont,
    setCharSpacing: (args) => (state.charSpacing = args[0]),
    setWordSpacing: (args) => (state.wordSpacing = args[0]),
    setHScale: (args) => (state.stretch = args[0] / 100),
    setLeading: (args) => (state.leading = args[0]),
    setTextRenderingMode: (args) => (state.renderingMode = args[0]),
    beginText: () => setTextMatrix(IDENTITY),
    setTextMatrix,
    moveText: (args) => moveText(args[0], args[1]),
    setLeadingMoveText(args) {
      state.leading = -args[1];
      moveText(args[0], args[1]);
    },
    nextLine: () => moveText(0, -state.leading),
    showText: (args) => showText(args[0], state, content.words),
    clip,
    eoClip: clip,
    constructPath: (args) => paths.push(args),
    endPath: paint(false, false),
    fill: paint(true, false),
    eoFill: paint(true, false),
    stroke: paint(false, true),
    closeStroke: paint(false, true),
    fillStroke: paint(true, true),
    eoFillStroke: paint(true, true),
    closeFillStroke: paint(true, true),
    closeEOFillStroke: paint(true, true),
    paintImageXObject: addImage,
  }).forEach(([name, handler]) => (handlers[OPS[name]] = handler));

  for (let index = 0; index < fnArray.length; index += 1)
    handlers[fnArray[index]]?.(argsArray[index]);
  for (const word of content.words) word.right = word.visibleRight ?? word.right;
  return content;
}
