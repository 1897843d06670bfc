/** The AI of this installation: the operator's model server where one is set, else the embedded answerer. */
import type { Core } from '../events/core.ts';
import type { Answerer } from './answerer.ts';
import { answerFromPassages } from './embedded/answer.ts';
import { askModel } from './model/ask.ts';
import { createLibraries } from './retrieval/libraries.ts';

export function createAnswerer(core: Core): Answerer {
  const libraryOf = createLibraries(core.db);
  return {
    async answer(turn, signal) {
      const library = await libraryOf(turn.workspaceId);
      return core.settings.AI_BASE_URL
        ? askModel(core, library, turn, signal)
        : answerFromPassages(library, turn);
    },
  };
}
