import { isOwnWorkbook, planImport, summarise } from '@tallybook/core';
import type { Herd, ImportPreview } from '@tallybook/core';
import type { ReactNode } from 'react';

import { AppText, IconButton, Notice, Page, ProgressLine } from '@/components';
import { ShortList } from '@/shared/short-list';
import { useTask } from '@/shared/use-task';
import { useDevice } from '@/state';

import { ImportAnimals } from './import-animals';
import { ImportColumns } from './import-columns';
import { ImportFindings } from './import-findings';
import { ImportQuestions, type OnAnswer } from './import-questions';
import type { Source } from './import-source';
import { ImportUnknownTags } from './import-unknown-tags';
import { SaveImport, type PendingImport, type SavedImport } from './save-import';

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
  readonly onSaved: (saved: SavedImport) => void;
  readonly onCancel: () => void;
}

export function ImportReview({ review, onLook, onSaved, onCancel }: Props): ReactNode {
  const { source, answers, preview } = review;
  const device = useDevice();
  const { busy, failure, start } = useTask();
  const summary = summarise(preview.changes);

  const answer: OnAnswer = (given) =>
    void start(() => void onLook(source, { ...answers, ...given }));
  // A sync may have brought some of these records since they were previewed.
  const prepare = (): PendingImport => {
    const current = review.herd === device.herd ? preview : onLook(source, answers).preview;
    const { added: counts, lastWeighDay: weighDay } = summarise(current.changes);
    return { command: (context) => planImport(context, current, source.name), counts, weighDay };
  };
  const obstacle = !preview.isSettled
    ? 'Answer above to go on'
    : summary.isEmpty
      ? 'Nothing new to import'
      : null;

  const questions = preview.questions.filter(
    ({ kind, assumed }) => kind !== 'unknownTag' && !(['column', 'tag'].includes(kind) && assumed),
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
          <SaveImport {...{ obstacle, prepare, onSaved }} />
        )
      }
    >
      {!!failure && <Notice danger message={failure} />}
      {isOwnWorkbook(source.tables) && (
        <Notice
          title="This farm already has records"
          message="Only animals, weighings, vaccinations, moves and exits are taken. Feed, cycles, loads and notes come back only in a new farm."
        />
      )}
      <ImportColumns preview={preview} onAnswer={answer} />
      <ImportQuestions
        title="The sheet doesn't say"
        questions={questions.filter(({ assumed }) => !assumed)}
        onAnswer={answer}
      />
      {preview.obstacles.map((message) => (
        <Notice key={message} danger message={message} />
      ))}
      <ImportUnknownTags preview={preview} herd={review.herd} onAnswer={answer} />
      {preview.isSettled && <ImportFindings preview={preview} summary={summary} />}
      <ImportQuestions
        title="Read as"
        questions={questions.filter(({ assumed }) => assumed)}
        onAnswer={answer}
      />
      <ShortList title="Weigh days" items={preview.weighDays} shown={6}>
        {(day) => <AppText variant="meta">{day}</AppText>}
      </ShortList>
      <ImportAnimals changes={preview.changes} />
    </Page>
  );
}
