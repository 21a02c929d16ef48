import { urgentGuidance, withCare } from './choosing/care.js';
import { choose } from './choosing/choose.js';
import { compose, quotations } from './choosing/compose.js';
import { dropFalseCitations, referencesIn } from './citations.js';
import { devotionsOn } from './devotions.js';
import { couldNotAnswer, complete } from './model/client.js';
import { messagesFor } from './model/prompt.js';

/** Never the question's own matter: a verse about heaven or marriage could do harm here. */
const IN_CRISIS = ['Psalms 34:18', 'Isaiah 41:10', 'Psalms 46:1'];

const inCrisis = async () => ({
  text: ['God is near to you now.', ...(await quotations(IN_CRISIS))].join(
    '\n\n',
  ),
  refs: IN_CRISIS,
  source: 'passages',
});

async function byModel(app, grounds) {
  const written = await complete(app, await messagesFor(app, grounds));
  const text = dropFalseCitations(written);
  if (!text) {
    throw couldNotAnswer();
  }
  return { text, refs: referencesIn(text), source: 'model' };
}

const byChoosing = async (choice) => ({
  text: await compose(choice),
  refs: choice.references,
  source: 'passages',
});

const ledBy = (guidance, answer) =>
  guidance
    ? { ...answer, guidance, text: `${guidance}\n\n${answer.text}` }
    : answer;

/**
 * The answer to `question`, after the thread's `earlier` exchanges: { text, refs, source }, perhaps
 * with a `devotion`, and with `guidance` if the text starts with that. A crisis or a harmful request
 * is met here, and never left to a model.
 */
export async function answerQuestion(app, member, { question, earlier }) {
  const urgent = urgentGuidance(question);
  if (urgent) {
    return ledBy(urgent, await inCrisis());
  }
  const { choice, guidance } = withCare(
    await choose(question, earlier),
    question,
    earlier.map((exchange) => exchange.question),
  );
  const devotions = await devotionsOn(app, member, choice);
  const answer =
    app.settings.modelUrl && choice.kind !== 'harmful'
      ? await byModel(app, { question, earlier, choice, devotions })
      : await byChoosing(choice);
  const [best] = answer.refs.length ? devotions : [];
  const devotion = best && { id: best.id, title: best.title };
  return ledBy(guidance, { ...answer, devotion });
}
