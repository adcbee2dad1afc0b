import type { AskedQuestion } from '@tallybook/core';
import { useState, type ReactNode } from 'react';

import { ChoiceChips, Column, PillButton, Section, SelectField, TextField } from '@/components';

/** Takes answers by question id. */
export type OnAnswer = (answers: Readonly<Record<string, string>>) => void;

export function answerAll(
  questions: readonly AskedQuestion[],
  answer: string,
): Record<string, string> {
  return Object.fromEntries(questions.map(({ id }) => [id, answer]));
}

interface Props {
  readonly title: string;
  readonly questions: readonly AskedQuestion[];
  readonly onAnswer: OnAnswer;
}

export interface QuestionProps {
  readonly question: AskedQuestion;
  readonly onAnswer: OnAnswer;
}

const MOST_CHIPS = 4;
const MANY_COLUMNS = 3;

export function ImportQuestions({ title, questions, onAnswer }: Props): ReactNode {
  if (questions.length === 0) return null;
  const openColumns = questions.filter(({ kind, answer }) => kind === 'column' && answer === null);
  return (
    <Section title={title}>
      <Column gap="lg">
        {questions.map((question) => (
          <Column key={question.id} gap="sm">
            {question.options && <ChosenAnswer question={question} onAnswer={onAnswer} />}
            {(!question.options || question.kind === 'date') && (
              <TypedAnswer question={question} onAnswer={onAnswer} />
            )}
          </Column>
        ))}
        {openColumns.length >= MANY_COLUMNS && (
          <PillButton
            kind="outlined"
            label={`Leave out these ${openColumns.length} columns`}
            onPress={() => onAnswer(answerAll(openColumns, 'ignore'))}
          />
        )}
      </Column>
    </Section>
  );
}

function labelOf({ sheet, prompt }: AskedQuestion): string {
  return sheet ? `${sheet}: ${prompt}` : prompt;
}

function ChosenAnswer({ question, onAnswer }: QuestionProps): ReactNode {
  const { id, kind, likely, answer, example } = question;
  const all = question.options ?? [];
  const offered = likely && [...new Set([...likely, answer])];
  const options = offered?.flatMap((own) => all.filter(({ value }) => value === own)) ?? all;
  const Control = kind === 'tag' || options.length > MOST_CHIPS ? SelectField : ChoiceChips;
  return (
    <Control
      label={labelOf(question)}
      hint={example}
      choices={options.map(({ value, label, example: meta }) => ({ value, label, meta }))}
      value={answer}
      onChange={(value: string) => onAnswer({ [id]: value })}
    />
  );
}

function TypedAnswer({ question, onAnswer }: QuestionProps): ReactNode {
  const { id, options, answer } = question;
  const isChosen = options?.some(({ value }) => value === answer);
  const [typed, setTyped] = useState(isChosen ? '' : (answer ?? ''));
  const isDate = question.kind === 'date';
  const isUnused = typed !== (answer ?? '') && !(isChosen && typed === '');
  const submit = (): void => void (isUnused && onAnswer({ [id]: typed }));
  return (
    <TextField
      label={options ? 'Or another day' : labelOf(question)}
      placeholder={isDate ? 'YYYY-MM-DD' : undefined}
      keyboardType={isDate ? 'numbers-and-punctuation' : 'decimal-pad'}
      hint={question.example}
      error={question.problem}
      value={typed}
      onChangeText={setTyped}
      onSubmitEditing={submit}
      onBlur={submit}
      trailing={isUnused && <PillButton kind="plain" label="Use" onPress={submit} />}
    />
  );
}
