/** The templates that match a query, and the one that the arrow keys have reached. */
import type { Template } from '@staff-console/protocol';
import { useMemo, useState } from 'react';
import type { TextInputKeyPressEvent } from 'react-native';
import { searchTemplates, type UseCounts } from '@/templates/search';

export interface TemplateChoice {
  query: string | null;
  matches: readonly Template[];
  activeIndex: number;
  active: Template | undefined;
  /** True when the key was an arrow, and so is used up. */
  moveBy(key: string): boolean;
}

const STEPS: Record<string, number> = { ArrowDown: 1, ArrowUp: -1 };

/** The key, unless it comes with Shift or belongs to an input method that is still composing a word. */
export function plainKeyOf({ nativeEvent }: TextInputKeyPressEvent): string {
  const { key, shiftKey, isComposing, keyCode } = nativeEvent as Partial<KeyboardEvent>;
  return shiftKey || isComposing || keyCode === 229 ? '' : (key ?? '');
}

/** A null query means that no list is showing. */
export function useTemplateChoice(
  templates: readonly Template[],
  query: string | null,
  uses: UseCounts,
): TemplateChoice {
  const matches = useMemo(
    () => (query === null ? [] : searchTemplates(templates, query, uses)),
    [templates, query, uses],
  );
  // By id, so that a colleague's edit cannot slide another template under the Enter key.
  const [reached, setReached] = useState<{ query: string | null; id?: string }>({ query });
  if (reached.query !== query) setReached({ query });
  const activeIndex = Math.max(
    0,
    matches.findIndex(({ id }) => id === reached.id),
  );
  return {
    query,
    matches,
    activeIndex,
    active: matches[activeIndex],
    moveBy(key) {
      const step = STEPS[key];
      const next = step && matches[activeIndex + step];
      if (next) setReached({ query, id: next.id });
      return Boolean(step);
    },
  };
}
