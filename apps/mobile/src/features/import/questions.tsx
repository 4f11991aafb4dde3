/** What a file leaves open. */
import type { Choices, ImportKind, Line, Question } from '@shop-ledger/client/import';
import { ONE } from '@shop-ledger/ledger';
import { useMemo } from 'react';
import { importWords } from '../../i18n/words/import';
import { useFormats, useWords } from '../../state/language';
import { Chips } from '../../ui/choices';
import { Card, Rows } from '../../ui/layout';
import { SwitchRow } from '../../ui/SwitchRow';
import { Text } from '../../ui/Text';

interface ChoicesProps {
  choices: Choices;
  onChoose: (some: Choices) => void;
}

function Asked({ question, choices, onChoose }: ChoicesProps & { question: Question }) {
  const [words, formats] = [useWords(importWords), useFormats()];
  const { about, row, text } = question;
  // Neither answer may look like the question: 1,234 is offered as 1234 and as ≈ 1,2.
  const number = (thousandths: number): string =>
    thousandths % ONE === 0
      ? String(thousandths / ONE)
      : `≈ ${formats.quantity(Math.round(thousandths / 100) * 100)}`;
  const options = Object.entries(question.readings).map(([value, reading]: [string, string | number]) => ({
    value,
    label: typeof reading === 'number' ? number(reading) : formats.shortDate(reading),
  }));
  return (
    <Card>
      <Text variant="strong" tone={choices[about] ? 'ink' : 'amber'}>
        {(about === 'decimal' ? words.whichNumber : words.whichDate)(row, text)}
      </Text>
      <Chips options={options} value={choices[about]} onChange={(value) => onChoose({ [about]: value })} />
    </Card>
  );
}

export function Questions({ questions, ...props }: ChoicesProps & { questions: Question[] }) {
  return questions.map((question) => <Asked key={question.about} question={question} {...props} />);
}

type SwitchProps = ChoicesProps & { lines: Line[] };

const disagrees = ({ outcome, remarks }: Line): boolean =>
  outcome === 'other_debt' || remarks.some(({ code }) => code === 'stock_kept');

/** It shows only where the file and the records disagree. */
export function TrustSwitch({ kind, lines, choices, onChoose }: SwitchProps & { kind: ImportKind }) {
  const words = useWords(importWords);
  const needed = useMemo(() => lines.some(disagrees), [lines]);
  if (!needed && choices.trustFile === undefined) return null;
  return (
    <Rows>
      <SwitchRow
        title={words.trust[kind]}
        subtitle={words.trustHint[kind]}
        value={choices.trustFile === true}
        onChange={(trustFile) => onChoose({ trustFile })}
      />
    </Rows>
  );
}

export function GroupsSwitch({ lines, choices, onChoose }: SwitchProps) {
  const words = useWords(importWords);
  if (choices.namesAlone === undefined && !lines.some(({ outcome }) => outcome === 'group')) return null;
  return (
    <Rows>
      <SwitchRow
        title={words.namesAlone}
        subtitle={words.namesAloneHint}
        value={choices.namesAlone === true}
        onChange={(namesAlone) => onChoose({ namesAlone })}
      />
    </Rows>
  );
}
