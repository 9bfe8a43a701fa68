import { PICTURE } from '../../documents/placeholders.js';
import { attributeOf, childAt, childrenOf, parseXml } from '../../documents/xml.js';
import { excerpt, notice } from '../phrases.js';
import { readPoints, readTag, takeTags } from '../tags.js';
import { htmlText } from './htmlText.js';
import { withoutOwnLabels } from './ownLabels.js';
import { weightedKey } from './weightedKey.js';

const contentAt = (element, ...path) => childAt(element, ...path)?.textContent.trim() ?? '';

function shown(element) {
  const text = contentAt(element, 'text');
  const format = attributeOf(element, 'format');
  if (format === 'markdown') return text.replace(/!\[[^\]]{0,200}\]\([^)]{0,2000}\)/g, PICTURE);
  return format === 'plain_text' ? text : htmlText(text);
}

function choicesOf(question) {
  const choices = childrenOf(question, 'answer').map((answer) => ({
    text: shown(answer),
    weight: Number(attributeOf(answer, 'fraction')),
  }));
  const type = attributeOf(question, 'type');
  if (type !== 'truefalse') return /^multichoice(?:set)?$/.test(type) ? choices : [];
  return ['True', 'False'].map((text) => ({
    text,
    weight: choices.find((choice) => choice.text.toLowerCase() === text.toLowerCase())?.weight,
  }));
}

function questionOf(question, choices) {
  const stem = takeTags(shown(childAt(question, 'questiontext')));
  const tags = childrenOf(childAt(question, 'tags')).flatMap(
    (tag) => readTag(contentAt(tag, 'text'))?.clos ?? []
  );
  const several =
    /^(?:false|0)$/i.test(contentAt(question, 'single')) ||
    attributeOf(question, 'type') === 'multichoiceset';
  return {
    text: stem.text,
    options: choices.map(({ text }) => text),
    clos: [
      ...new Set([...stem.clos, ...takeTags(contentAt(question, 'name', 'text')).clos, ...tags]),
    ],
    points: readPoints(contentAt(question, 'defaultgrade')),
    ...weightedKey(
      choices.map(({ weight }) => weight),
      !several
    ),
  };
}

export function readMoodleXml(text) {
  const questions = [];
  const notices = [];
  let position = 0;
  for (const question of childrenOf(parseXml(text), 'question')) {
    const type = attributeOf(question, 'type') ?? '';
    const choices = choicesOf(question);
    if (type !== 'category' && type !== 'description') position += 1;
    if (choices.length >= 2) questions.push({ ...questionOf(question, choices), position });
    else if (type !== 'category') {
      notices.push(
        notice('otherType', {
          type: excerpt(type),
          text: excerpt(contentAt(question, 'name', 'text')),
        })
      );
    }
  }
  return {
    format: 'moodleXml',
    versions: [{ code: '', questions: withoutOwnLabels(questions) }],
    notices,
  };
}
