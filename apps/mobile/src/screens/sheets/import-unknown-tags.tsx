import { describeWeight, UNKNOWN_TAG } from '@tallybook/core';
import type { Herd, HerdAnimal, ImportPreview } from '@tallybook/core';
import { useState, type ReactNode } from 'react';

import { AppText, ChoiceSheet, ListItem, PillButton, type Choice } from '@/components';
import { ShortList } from '@/shared/short-list';

import { answerAll, type OnAnswer, type QuestionProps } from './import-questions';

interface Props {
  readonly preview: ImportPreview;
  readonly herd: Herd;
  readonly onAnswer: OnAnswer;
}

/** The file's tags that the herd lacks. Each is a new animal, a mistyped tag, or skipped. */
export function ImportUnknownTags(props: Props): ReactNode {
  const tags = props.preview.questions.filter(({ kind }) => kind === 'unknownTag');
  const added = tags.filter(({ answer }) => answer === UNKNOWN_TAG.create);
  const skipped = tags.filter(({ answer }) => answer === UNKNOWN_TAG.skip);
  const [rest, answer, verb] =
    added.length > 0 ? [added, UNKNOWN_TAG.skip, 'Skip'] : [skipped, UNKNOWN_TAG.create, 'Add'];
  return (
    <>
      <ShortList title={`Tags not in the herd (${tags.length})`} items={tags} shown={5}>
        {(question) => <UnknownTag {...props} question={question} />}
      </ShortList>
      {rest.length > 1 && (
        <PillButton
          kind="outlined"
          label={`${verb} these ${rest.length} tags`}
          onPress={() => props.onAnswer(answerAll(rest, answer))}
        />
      )}
    </>
  );
}

function UnknownTag({ question, preview, herd, onAnswer }: Props & QuestionProps): ReactNode {
  const { id, subject = '', prompt, example, problem, options = [], answer } = question;
  const [open, setOpen] = useState(false);
  const matched = herd.animal(answer ?? '');
  const chosen = options.find(({ value }) => value === answer) ?? options.at(-1);
  const outcome = problem ? 'Choose' : matched ? `Is ${matched.tag}` : chosen?.label;
  // A mistyped tag can only be that of an animal with no row of its own.
  const absent = (): readonly HerdAnimal[] => {
    const inFile = new Set(preview.changes.map(({ animal }) => animal.existing?.id));
    return herd.activeAnimals.filter((animal) => animal.id === answer || !inFile.has(animal.id));
  };
  return (
    <>
      <ListItem
        title={subject}
        meta={problem ?? example}
        trailing={<AppText variant="label">{outcome}</AppText>}
        chevron
        accessibilityLabel={`Unknown tag ${subject}: ${outcome}`}
        onPress={() => setOpen(true)}
      />
      {open && (
        <ChoiceSheet
          title={prompt}
          choices={[
            ...options.map((option) => ({ ...option, meta: option.example })),
            ...absent().map((animal) => choiceOf(animal, herd)),
          ]}
          value={matched?.id ?? chosen?.value}
          onChange={(value) => onAnswer({ [id]: value })}
          onClose={() => setOpen(false)}
        />
      )}
    </>
  );
}

function choiceOf({ id, tag, penId, latest }: HerdAnimal, herd: Herd): Choice<string> {
  const facts = [herd.nameOf('pen', penId), latest && describeWeight(latest)];
  return { value: id, label: tag, meta: facts.filter(Boolean).join(' · ') };
}
