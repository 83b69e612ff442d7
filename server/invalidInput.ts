import { DEFAULT_LANGUAGE } from '../contract/rules/translator';
import { type InputFault, isInputFault } from '../contract/schemas/common';
import { type Phrase, phrase, programFault } from './phrase';
import { Refusal } from './refusal';

type Faults = readonly (readonly [field: string, fault: Phrase])[];

/** Fields have English names, so only English puts them in the sentence. */
function listed(faults: Faults, language = DEFAULT_LANGUAGE): string {
  const sentences = faults.map(([field, fault]) =>
    language === DEFAULT_LANGUAGE ? `${field}: ${fault.in()}` : fault.in(language),
  );
  return [...new Set(sentences)].join(' · ');
}

/** A refusal of what was put in some fields. */
export class InvalidInput extends Refusal {
  constructor(readonly faults: Faults) {
    super('invalid', { key: 'invalid_request', in: (language) => listed(faults, language) });
  }
}

interface SchemaIssue {
  message: string;
  minimum?: unknown;
  maximum?: unknown;
}

/** An issue's message is a key of refusals.json where a member's input can be the cause. */
export function faultOf({ message, minimum, maximum }: SchemaIssue): Phrase {
  if (!isInputFault(message)) return programFault(message);
  return phrase<InputFault>(message, { limit: String(maximum ?? minimum) });
}
