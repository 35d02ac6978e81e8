import { paragraphOf } from '../../paragraph.js';
import { isFilled } from '../../source.js';
import { RUN_PROPERTIES } from './docxStyles.js';
import { isOn } from './xml.js';

/**
 * Handlers by element name that gather Word's paragraphs. Each is handed to `onParagraph` as its
 * lines, since people also set options apart by line breaks.
 */
export function paragraphHandlers({ named, labelFor, pictureFor, baseStyle, onParagraph }) {
  // A text box holds paragraphs within a paragraph.
  const open = [];
  let paragraph;
  let style = null;
  let isText = false;
  let box;

  const line = () => paragraph?.lines.at(-1) ?? { runs: [] };
  const addText = (text) => style && !style.isHidden && line().runs.push({ text, style });
  const addPicture = (id) => (line().pictures ??= []).push(pictureFor(id));
  const breakLine = () => paragraph?.lines.push({ runs: [] });
  const describe = (properties) => paragraph && Object.assign(paragraph, properties);
  const tickBox = (get) => box && Object.assign(box, { text: isOn(get('val')) ? '☒ ' : '☐ ' });

  function end() {
    const { lines, numId, level = 0, rank } = open.pop();
    paragraph = open.at(-1);
    const label = numId && labelFor(numId, Number(level));
    if (label) lines[0].runs.unshift({ text: `${label} ` });
    const all = lines.map(({ runs, pictures }, index) => {
      const one = paragraphOf(runs, { rank, pictures });
      one.continues = index > 0 || /^[a-zäöüß]{2}/.test(one.text);
      return one;
    });
    onParagraph(all.filter(({ text, pictures }) => isFilled(text) || pictures));
  }

  const restyle = (change) => (get) => style && Object.assign(style, change(get));
  return {
    open: {
      ...Object.fromEntries([...RUN_PROPERTIES].map(([name, change]) => [name, restyle(change)])),
      p() {
        paragraph = { lines: [{ runs: [] }], style: baseStyle() };
        open.push(paragraph);
        style = null;
      },
      pStyle(get) {
        const rank = get('val');
        const { style: own, numId, level } = named.get(rank) ?? {};
        describe({ rank, numId, level, style: { ...paragraph?.style, ...own } });
      },
      numId: (get) => describe({ numId: get('val') }),
      ilvl: (get) => describe({ level: get('val') }),
      r: () => (style = { ...paragraph?.style }),
      rStyle: restyle((get) => named.get(get('val'))?.style),
      shd(get) {
        const shaded = RUN_PROPERTIES.get('shd')(get);
        if (style) Object.assign(style, shaded);
        else describe({ style: { ...paragraph?.style, ...shaded } });
      },
      t: () => (isText = true),
      tab: () => addText('\t'),
      noBreakHyphen: () => addText('-'),
      sym: (get) => addText(String.fromCharCode(parseInt(get('char'), 16))),
      br: breakLine,
      cr: breakLine,
      checkBox: () => line().runs.push((box = { text: '☐ ' })),
      default: tickBox,
      checked: tickBox,
      blip: (get) => addPicture(get('embed')),
      imagedata: (get) => addPicture(get('id')),
    },
    close: {
      p: end,
      r: () => (style = null),
      t: () => (isText = false),
      checkBox: () => (box = null),
    },
    text: (text) => isText && addText(text),
  };
}
