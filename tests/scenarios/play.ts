import { readFileSync } from 'node:fs';
import { dirname, resolve } from 'node:path';
import { backupSteps } from './backup';
import { exportSteps } from './export';
import { importSteps } from './import';
import { networkSteps } from './network';
import { questions } from './questions';
import { Scene, StepRefused, type Line, type Step } from './scene';
import { Stage } from './stage';
import { steps } from './steps';

const STEPS: Record<string, Step> = {
  ...steps,
  ...networkSteps,
  ...backupSteps,
  ...importSteps,
  ...exportSteps,
};

export interface Audience {
  /** An answer, or a refusal. */
  say(output: { line: number; answer?: unknown; refused?: string }): void;
  /** Something that did not go as the story says. */
  complain(reason: string): void;
}

/** Objects must agree in the fields that are expected; lists, in length and order. */
function agrees(expected: unknown, actual: unknown): boolean {
  if (Array.isArray(expected)) {
    return (
      Array.isArray(actual) &&
      actual.length === expected.length &&
      expected.every((item, index) => agrees(item, actual[index]))
    );
  }
  if (typeof expected !== 'object' || expected === null) return expected === actual;
  return (
    actual != null && Object.entries(expected).every(([key, value]) => agrees(value, (actual as Line)[key]))
  );
}

function named<Kind>(kinds: Record<string, Kind>, name: string): Kind {
  if (!Object.hasOwn(kinds, name)) throw new Error(`"${name}" is none of: ${Object.keys(kinds).join(', ')}`);
  return kinds[name];
}

/** Plays one line, and gives what went against it. */
async function playLine(
  stage: Stage,
  line: Line,
  say: (output: object) => void,
): Promise<string | undefined> {
  stage.advance(line.at);
  const scene = new Scene(stage, line);
  try {
    if (line.ask !== undefined) {
      const answer = await named(questions, line.ask)(scene, line);
      say({ answer });
      if ('expect' in line && !agrees(line.expect, answer)) {
        return `expected ${JSON.stringify(line.expect)}, got ${JSON.stringify(answer)}`;
      }
    } else if (line.do !== undefined) {
      const id = await named(STEPS, line.do)(scene, line);
      if (id && line.id !== undefined) stage.labels.set(line.id, id);
    }
    return line.refused ? 'expected a refusal, but it went through' : undefined;
  } catch (error) {
    if (!(error instanceof StepRefused)) throw error;
    say({ refused: error.message });
    return line.refused ? undefined : `refused: ${error.message}`;
  }
}

/** Plays a story to its end, whatever goes wrong on the way. */
export async function play(file: string, audience: Audience): Promise<void> {
  const texts = new TextDecoder().decode(readFileSync(file)).split('\n');
  const stage = new Stage(dirname(resolve(file)));
  try {
    await stage.addPhone('owner');
    for (const [index, text] of texts.entries()) {
      if (text.trim() === '') continue;
      const line = index + 1;
      try {
        const fault = await playLine(stage, JSON.parse(text), (output) => audience.say({ line, ...output }));
        if (fault) audience.complain(`line ${line}: ${fault}`);
      } catch (error) {
        audience.complain(`line ${line}: ${error instanceof Error ? error.message : String(error)}`);
      }
    }
  } finally {
    await stage.close();
  }
}
