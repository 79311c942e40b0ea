/**
 * What a status code means for the records that were sent.
 * `blocked` and `unavailable` say nothing about them: the first needs a change of settings.
 */
type Outcome =
  | 'accepted'
  | 'partly'
  | 'pending'
  | 'rejected'
  | 'duplicate'
  | 'forgotten'
  | 'blocked'
  | 'unavailable';

const forgotten = ['forgotten', 'The state no longer knows of this submission'] as const;
const failed = ['unavailable', "The state's service failed"] as const;

const statuses: Record<string, readonly [Outcome, string]> = {
  '0': ['pending', 'The state is still working on it'],
  '10': ['pending', 'It passed validation, and the state is still working on it'],
  '1': ['accepted', 'Accepted'],
  '2': ['accepted', 'Accepted, although it breaks a rule'],
  '3': ['accepted', 'Accepted with warnings'],
  '4': ['accepted', "Accepted with a warning from the state's import"],
  '5': ['accepted', "Accepted with a warning from the state's analysis"],
  '6': ['partly', 'The state left this chart out, because it breaks a rule'],
  '-1': ['blocked', 'The state does not accept this user name and password'],
  '-2': ['blocked', 'The state does not let this account submit'],
  '-3': ['blocked', 'The state does not let this account act for this organization'],
  '-4': ['unavailable', 'The state refused a value in the request, such as NEMSIS version 3.5.1'],
  '-5': ['unavailable', 'The state refused a combination of values in the request'],
  '-11': ['duplicate', 'The state already holds this same file'],
  '-12': ['rejected', "It does not pass the state's schema"],
  '-13': ['rejected', 'It breaks a rule that the state treats as fatal'],
  '-14': ['rejected', "It breaks one of the state's rules"],
  '-15': ['rejected', "It breaks a rule of the state's import"],
  '-16': ['rejected', "It breaks a rule of the state's analysis"],
  '-30': ['rejected', 'It is larger than the state takes'],
  '-20': failed,
  '-21': failed,
  '-22': failed,
  '-40': forgotten,
  '-41': forgotten,
  '-42': forgotten,
  '-43': forgotten,
  '-50': ['unavailable', "The state's service is busy"],
  '-51': failed,
};

export function meaningOf(status: number): { outcome: Outcome; text: string } {
  const [outcome, text] =
    statuses[status] ??
    (status > 0
      ? ['accepted', 'Accepted']
      : ['rejected', "Rejected with a code of the state's own"]);
  return { outcome, text: `${text} (status ${status}).` };
}
