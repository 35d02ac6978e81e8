// What a candidate does, in English, on either the rendered screens or the web build.
import { readFileSync } from 'node:fs';

import { progressDocument } from '../../src/state/storage/formats.js';

export const bundledCatalogue = (stateId) =>
  JSON.parse(readFileSync(`src/assets/catalogues/${stateId}.json`, 'utf8'));

export const startingWith = (text) => new RegExp(`^${text.replace(/[^\p{L}\d ]/gu, '\\$&')}`);

export async function chooseState(user, name) {
  await user.tap(startingWith(`${name},`));
  await user.seesLabel('Settings');
}

export async function switchState(user, name) {
  await user.tap('Settings');
  await user.tap(/^Change state/);
  await chooseState(user, name);
}

export async function openCategory(user, category) {
  await user.tap('Categories', 'tab');
  await user.tap(startingWith(`${category.name}:`));
}

export async function shownQuestion(user, catalogue) {
  const { text, options } = await user.shownQuestion();
  return catalogue.questions.find(
    (question) =>
      question.text === text && question.options.every((option) => options.includes(option)),
  );
}

/** Picks the right option, or a wrong one, and returns the question. */
export async function pick(user, catalogue, rightly) {
  const question = await shownQuestion(user, catalogue);
  const { options, correctIndex } = question;
  await user.tap(options[rightly ? correctIndex : (correctIndex + 1) % options.length], 'radio');
  return question;
}

/** Answers one question after another, each rightly or wrongly, and returns them. */
export async function answer(user, catalogue, outcomes) {
  const questions = [];
  for (const rightly of outcomes) {
    questions.push(await pick(user, catalogue, rightly));
    await user.tap('Check');
    await user.tap(rightly ? 'Next' : 'Continue');
    await user.seesNo(/^(Correct!|Not correct)$/);
  }
  return questions;
}

/** Practises the start of the first category and comes back to Practice setup. */
export async function practise(user, catalogue, outcomes) {
  await openCategory(user, catalogue.categories[0]);
  await user.tap('Start');
  const questions = await answer(user, catalogue, outcomes);
  await user.tap('Back');
  return questions;
}

export async function goHome(user) {
  await user.tap('Back');
  await user.tap('Home', 'tab');
}

export async function startExam(user) {
  await user.tap('Exam');
  await user.tap('Start');
  await user.sees(/^1 \/ \d+$/);
}

/** Answers the first `count` questions of an exam as `isRight(question)` says, and returns them. */
export async function sitExam(user, catalogue, count, isRight) {
  const questions = [];
  for (let position = 1; position <= count; position += 1) {
    if (position > 1) await user.tap(/^(Next|Weiter)$/);
    await user.sees(new RegExp(`^${position} / \\d+$`));
    const question = await shownQuestion(user, catalogue);
    questions.push(await pick(user, catalogue, isRight(question)));
  }
  return questions;
}

export async function storedProgress(user, stateId) {
  const document = progressDocument(stateId);
  return document.unpack(JSON.parse(await user.stored(document.key)).data);
}

export async function practiseNumber(user, number) {
  await user.tap('Search', 'tab');
  await user.type('Search questions', number);
  await user.tap(startingWith(`${number}. `));
  await user.tap('Practise this');
}
