import { contactOf } from '../../core/plate/contacts';
import { activeBeside } from '../../core/plate/signs';
import type { Contact, Plate, Sign } from '../../core/plate/types';
import { capitalised } from '../../core/text';
import type { Language } from '../language';
import { PHRASES } from './languages';
import { fill, placeOf } from './phrases';

/** A sentence on what the month and the day do to a line, and one on the moving lines if any do. */
export function contactsInWords(plate: Plate, sign: Sign, language: Language): string[] {
  const phrases = PHRASES[language];
  const { actors, actions, acts } = phrases;
  const clause = (actor: string, { element, tie }: Contact) =>
    tie && tie !== 'identical'
      ? fill(acts.twice, { actor, action: actions[element], tie: actions[tie] })
      : fill(acts.once, { actor, action: actions[tie ?? element] });
  const ofMovers = activeBeside(plate, sign).flatMap(({ branch, moving, pos }) => {
    const contact = contactOf(branch, sign.branch);
    const idle = !contact.tie && (contact.element === 'yields' || contact.element === 'drains');
    const actor = fill(actors[moving ? 'mover' : 'secretMover'], { place: placeOf(phrases, pos) });
    return idle ? [] : [clause(actor, contact)];
  });
  return [[clause(actors.month, sign.month), clause(actors.day, sign.day)], ofMovers]
    .filter((clauses) => clauses.length > 0)
    .map((clauses) => capitalised(fill(phrases.sentence, { clause: clauses.join(acts.gap) })));
}
