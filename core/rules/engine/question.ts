import { Refusal } from './refusal';

/** A refusal that the caller can lift by answering. Its details go in the reply, beside the message. */
export class Question extends Refusal {
  constructor(
    message: string,
    readonly details: { needs: string },
  ) {
    super(422, message);
  }
}
