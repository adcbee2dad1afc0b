import type { Herd } from '../herd/herd';
import { planForAnimal } from './animal-guards';
import type { CommandContext } from './context';
import { create } from './drafts';
import type { Plan } from './plan';

export interface NoteForm {
  readonly text: string;
  readonly date: string;
}

const OFFERED = { count: 6, length: 30 };

/** A note is one line, however it was typed or pasted. */
export function readNote(typed: string): string {
  return typed.replace(/\s+/g, ' ').trim();
}

/** An animal that has left takes notes too, as they count in no figure. */
export function addNote(context: CommandContext, form: NoteForm & { animalId: string }): Plan {
  return planForAnimal(context, form.animalId, (animal, reader) => {
    const date = reader.eventDay('date', form.date, animal);
    return [create(context, 'note', { animalId: animal.id, date, text: readNote(form.text) })];
  });
}

/** The farm's latest short notes, to be given again in one tap. */
export function usedNotes(herd: Herd): string[] {
  const texts = herd.events('note').map(({ text }) => text);
  const short = texts.filter(({ length }) => length <= OFFERED.length).reverse();
  return [...new Set(short)].slice(0, OFFERED.count);
}
