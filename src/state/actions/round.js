import { practiceQuestions } from '../../learning/practice.js';
import { answerQuestion, rateAnswer } from '../../learning/progress.js';
import { reviewQueue } from '../../learning/review.js';
import { optionOrder, shuffled } from '../../learning/shuffle.js';
import { QUALITY } from '../../learning/sm2.js';
import { changeProgress } from '../steps/study.js';

export function roundActions({ get, set, save, device, navigator }) {
  let lastSave = Promise.resolve(true);

  const patch = (changes) => set({ round: { ...get().round, ...changes } });

  function saveAfterDrawing(change) {
    const step = changeProgress(get().study.catalogue, change);
    return save((turn) => device.pause().then(() => step(turn)));
  }

  function showing(questionIds, position) {
    const { catalogue, progress } = get().study;
    const question = catalogue.byId.get(questionIds[position]) ?? null;
    const order = question && optionOrder(question, device.random);
    const answerChanged = progress.records.get(question?.id)?.answerChanged ?? false;
    const unanswered = { selected: null, verdict: null, quality: null };
    return { position, question, optionOrder: order, answerChanged, ...unanswered };
  }

  function startRound(kind, ids) {
    const questionIds = ids.filter((id) => get().study.catalogue.byId.has(id));
    set({ round: { kind, questionIds, wrongIds: [], ...showing(questionIds, 0) } });
    navigator.open('Question');
  }

  return {
    startRound,

    startReview: () => startRound('review', reviewQueue(get().study.progress.cards, device.now())),

    startPractice({ order, ...choice }) {
      const ids = practiceQuestions(get().study, choice).map(({ id }) => id);
      startRound('practice', order === 'shuffled' ? shuffled(ids, device.random) : ids);
    },

    selectOption(selected) {
      if (!get().round.verdict) patch({ selected });
    },

    /** Shows the verdict at once, and takes it back if the answer cannot be saved. */
    async checkAnswer() {
      const { question, selected, verdict: earlier } = get().round;
      if (earlier || selected === null) return false;

      const verdict = {
        correct: selected === question.correctIndex,
        questionId: question.id,
        cardBefore: get().study.progress.cards.get(question.id),
        answeredAt: device.now(),
      };
      patch({ verdict, quality: verdict.correct ? QUALITY.good : QUALITY.wrong });
      device.vibrateVerdict(verdict.correct);

      lastSave = saveAfterDrawing((progress) =>
        answerQuestion(progress, question, selected, verdict.answeredAt),
      ).then((saved) => {
        if (!saved && get().round?.verdict === verdict) patch({ verdict: null, quality: null });
        return saved;
      });
      return lastSave;
    },

    async rateAnswer(quality) {
      const { verdict, quality: shown } = get().round;
      if (!verdict?.correct || quality === shown) return false;

      patch({ quality });
      lastSave = saveAfterDrawing((progress) => rateAnswer(progress, verdict, quality)).then(
        (saved) => {
          const { round, study } = get();
          if (!saved && round?.verdict === verdict && round.quality === quality) {
            patch({ quality: study.progress.cards.get(verdict.questionId).lastQuality });
          }
          return saved;
        },
      );
      return lastSave;
    },

    /** Waits for the answer to be saved, so that moving on never leaves one behind. */
    async nextQuestion() {
      const { verdict } = get().round;
      await lastSave;
      const { round } = get();
      if (!verdict || round?.verdict !== verdict) return;
      patch({
        wrongIds: verdict.correct ? round.wrongIds : [...round.wrongIds, verdict.questionId],
        ...showing(round.questionIds, round.position + 1),
      });
    },
  };
}
