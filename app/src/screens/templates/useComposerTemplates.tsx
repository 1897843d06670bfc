/** All that templates add to the composer: the picker, the "/" list, insertion at the cursor, and open fields. */
import {
  applyEdit,
  fillTemplate,
  findEdit,
  findFields,
  type Template,
  type TextRange,
} from '@staff-console/protocol';
import { useRef, useState, type ReactNode, type RefObject } from 'react';
import { Keyboard, type TextInput, type TextInputKeyPressEvent, type TextInputProps } from 'react-native';
import { useStore } from 'zustand';
import { HAS_KEYS } from '@/device/keys';
import { caretAt, useCursor, type Cursor } from '@/hooks/useCursor';
import { useIsWide } from '@/hooks/useLayout';
import { useAccount } from '@/hooks/useWorkspace';
import type { Draft } from '@/screens/conversation/useDraft';
import { slashQueryAt } from '@/templates/slash';
import { OpenFields } from './OpenFields';
import { SlashList } from './SlashList';
import { TemplatePicker } from './TemplatePicker';
import { plainKeyOf, useTemplateChoice } from './useTemplateChoice';
import { useFieldSources, useTemplates } from './useTemplates';

interface Composer {
  input: RefObject<TextInput | null>;
  draft: Draft;
  updateDraft: (change: Partial<Draft>) => void;
  customerName: string | null;
  onNewTemplate: () => void;
}

export interface ComposerTemplates {
  inputProps: Pick<TextInputProps, 'selection' | 'onSelectionChange' | 'onChangeText'>;
  /** True when templates have used up the key. */
  takesKey(event: TextInputKeyPressEvent): boolean;
  openPicker(): void;
  cursor: Cursor;
  /** Goes just above the input. */
  panel: ReactNode;
}

export function useComposerTemplates({
  input,
  draft,
  updateDraft,
  customerName,
  onNewTemplate,
}: Composer): ComposerTemplates {
  const list = useTemplates();
  const sources = useFieldSources(customerName);
  const { templateUses } = useAccount();
  const uses = useStore(templateUses.store);
  const cursor = useCursor(input, draft.text);
  const isWide = useIsWide();
  const [isPicking, setIsPicking] = useState(false);
  // Only a slash that was just typed opens the list, never one that a draft or a template came with.
  const [typedSlash, setTypedSlash] = useState<number | null>(null);
  const seenFields = useRef(new Set<string>());
  const afterPick = useRef<TextRange | null>(null);

  const candidate = slashQueryAt(draft.text, cursor.range.end);
  const slash = candidate?.start === typedSlash && list.items.length > 0 ? candidate : null;
  const choice = useTemplateChoice(list.items, slash?.query ?? null, uses);
  // Several words that match nothing are a sentence, not a search.
  const showsList = slash !== null && (choice.matches.length > 0 || !slash.query.includes(' '));

  function openPicker(): void {
    Keyboard.dismiss();
    setIsPicking(true);
  }

  function changeText(text: string): void {
    const change = findEdit(draft.text, text, cursor.range);
    const { start, inserted } = change;
    if (!draft.templateId) seenFields.current.clear();
    for (const field of draft.fields) seenFields.current.add(draft.text.slice(field.start, field.end));
    // Undo, or cut and paste, brings a template's field back in one piece, and it is as open as before.
    const returned = findFields(inserted).filter((field) =>
      seenFields.current.has(inserted.slice(field.start, field.end)),
    );
    const end = start + inserted.length;
    const slashStart = slashQueryAt(text, end)?.start ?? -1;
    setTypedSlash(slashStart >= start || slashStart === typedSlash ? slashStart : null);
    cursor.follow(caretAt(end));
    updateDraft({ ...applyEdit(draft, change, returned), templateId: text === '' ? null : draft.templateId });
  }

  /** Returns where the cursor belongs: on the first open field, or else after the template. */
  function insert(template: Template, place: TextRange): TextRange {
    const { text: inserted, fields } = fillTemplate(template.body.replace(/\r\n?/g, '\n'), sources);
    const result = applyEdit(draft, { start: place.start, end: place.end, inserted }, fields);
    updateDraft({ ...result, templateId: template.id });
    templateUses.count(template.id);
    setTypedSlash(null);
    const end = place.start + inserted.length;
    return result.fields.find(({ start }) => start >= place.start && start < end) ?? caretAt(end);
  }

  function pickInline(template: Template): void {
    if (slash) cursor.select(insert(template, slash));
  }

  function actOn(key: string): boolean {
    if (showsList) {
      if (choice.active && (key === 'Enter' || key === 'Tab')) pickInline(choice.active);
      else if (key === 'Escape' || key === 'Enter') setTypedSlash(null);
      else return choice.active !== undefined && choice.moveBy(key);
      return true;
    }
    const ahead = draft.fields.find(({ start }) => start >= cursor.range.end);
    const field = key === 'Tab' ? ahead : key === 'Enter' && (ahead ?? draft.fields[0]);
    if (field) cursor.select(field);
    return Boolean(field);
  }

  return {
    cursor,
    inputProps: { ...cursor.inputProps, onChangeText: changeText },
    takesKey(event) {
      const isTaken = HAS_KEYS && actOn(plainKeyOf(event));
      if (isTaken) event.preventDefault();
      return isTaken;
    },
    openPicker,
    panel: (
      <>
        {showsList && !isPicking && <SlashList choice={choice} sources={sources} onPick={pickInline} />}
        {!showsList && draft.fields.length > 0 && (
          <OpenFields text={draft.text} fields={draft.fields} onSelect={cursor.select} />
        )}
        {isPicking && (
          <TemplatePicker
            list={list}
            uses={uses}
            sources={sources}
            onPick={(template) => {
              afterPick.current = insert(template, showsList ? slash : caretAt(cursor.range.end));
            }}
            onClosed={(outcome) => {
              setIsPicking(false);
              if (outcome === 'create') onNewTemplate();
              // On a phone this would bring up a keyboard that nobody asked for.
              if (outcome === 'cancelled' && isWide && HAS_KEYS) cursor.select(cursor.range);
              if (outcome === 'picked' && afterPick.current) cursor.select(afterPick.current);
            }}
          />
        )}
      </>
    ),
  };
}
