import { summarise } from '@tallybook/core';
import type { Herd, ImportPreview } from '@tallybook/core';
import type { ReactNode } from 'react';

import { IconButton, Notice, Page, ProgressLine } from '@/components';
import { useTask } from '@/shared/use-task';
import { useDevice } from '@/state';

import { ImportAnimals } from './import-animals';
import { ImportColumns } from './import-columns';
import { ImportFindings } from './import-findings';
import { ImportQuestions } from './import-questions';
import type { Source } from './import-source';
import { SaveImport } from './save-import';

export interface Review {
  readonly source: Source;
  /** By question id. */
  readonly answers: Readonly<Partial<Record<string, string>>>;
  readonly preview: ImportPreview;
  /** The herd that the preview is of. */
  readonly herd: Herd;
}

interface Props {
  readonly review: Review;
  readonly onLook: (source: Source, answers: Review['answers']) => Review;
  readonly onSaved: (outcome: string) => void;
  readonly onCancel: () => void;
}

export function ImportReview({ review, onLook, onSaved, onCancel }: Props): ReactNode {
  const { source, answers, preview } = review;
  const device = useDevice();
  const { busy, failure, start } = useTask();
  const summary = summarise(preview.changes);

  const answer = (id: string, value: string): void =>
    void start(() => void onLook(source, { ...answers, [id]: value }));
  // A sync may have brought some of these records since they were previewed.
  const currentPreview = (): ImportPreview =>
    review.herd === device.herd ? preview : onLook(source, answers).preview;
  const obstacle = !preview.isSettled
    ? 'Answer above to go on'
    : summary.isEmpty
      ? 'Nothing new to import'
      : null;

  const questions = preview.questions.filter(
    ({ kind, assumed }) => kind !== 'column' && !(kind === 'tag' && assumed),
  );
  return (
    <Page
      title="Preview"
      subtitle={source.name}
      back
      actions={<IconButton icon="close" label="Start again" onPress={onCancel} />}
      footer={
        busy ? (
          <ProgressLine label="Reading…" />
        ) : (
          <SaveImport {...{ obstacle, currentPreview, onSaved }} />
        )
      }
    >
      {!!failure && <Notice danger message={failure} />}
      <ImportQuestions
        title="The sheet doesn't say"
        questions={questions.filter(({ assumed }) => !assumed)}
        onAnswer={answer}
      />
      {preview.obstacles.map((message) => (
        <Notice key={message} danger message={message} />
      ))}
      {preview.isSettled && <ImportFindings preview={preview} summary={summary} />}
      <ImportQuestions
        title="Read as"
        questions={questions.filter(({ assumed }) => assumed)}
        onAnswer={answer}
      />
      <ImportColumns preview={preview} onAnswer={answer} />
      <ImportAnimals changes={preview.changes} />
    </Page>
  );
}
