import { phraseFinder, type Listed } from './phrases';

/**
 * Words that hold a claim back. A `share` gives the writer only a part in a deed, a `wish` says that it may not
 * have happened, `company` says who else took part, and a `condition` when it holds. The last two bear on their whole line.
 */
export type Limit = Listed<'share' | 'wish' | 'company' | 'condition'>;

export const limitsIn = phraseFinder<Limit['value']>([
  [
    `help, assist, assistance, support, aid, contribute, participate, take part, pitch in, collaborate, involved in,
    involved with, part of, member of, one of, some of, team that, crew that, committee that, observe, shadow, sit in,
    attend, ride along, serve on, was on, work on, work under, take notes, my part, my piece, input`,
    'share',
  ],
  [
    `try to, attempt, aim to, hope to, plan to, propose, suggest, recommend, pursue, apply for, study for, work toward,
    work towards, offer to, want to, eager to, expected to, on track, nominated, finalist, candidate, eligible,
    in progress, in training, learn, could, might, maybe, potential, projected to`,
    'wish',
  ],
  [
    `supervision, supervised by, under the direction, under the guidance, with a team, with the team, with my team,
    on a team, as a team, part of a team, together with, alongside, jointly, co`,
    'company',
  ],
  [
    `for approval, occasionally, sometimes, rarely, usually, briefly, temporarily, acting, interim, as needed, when,
    whenever, if, absence, backup, cover for, fill in, only, mock, simulated, class project, expired, lapsed`,
    'condition',
  ],
]);

export const bearsOnLine = ({ value }: Limit): boolean => value === 'company' || value === 'condition';
