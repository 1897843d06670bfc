/** What an owner does on the Templates screen: edit, duplicate, delete, import and export. */
import { LIMITS, shorten, type Template } from '@staff-console/protocol';
import { useState, type ReactNode } from 'react';
import { errorWords } from '@/api/errors';
import { deleteTemplate } from '@/api/templates';
import { Banner } from '@/components/Banner';
import { confirm, showMenu, toast } from '@/components/dialogs';
import type { CachedList } from '@/hooks/useCachedList';
import { useApi } from '@/hooks/useWorkspace';
import { exportTemplates, pickTemplateFile, type ReadFile } from './csvFiles';
import { ImportPreview } from './ImportPreview';
import { useTemplateEditor, type EditTemplate } from './useTemplateEditor';

const COPY_MARK = ' (copy)';

interface TemplateCommands {
  edit: EditTemplate;
  startImport: () => Promise<void>;
  showOptions: (template: Template) => Promise<void>;
  showFileOptions: () => Promise<void>;
  /** Says why the last command failed. */
  banner: ReactNode;
  sheets: ReactNode;
}

export function useTemplateCommands(list: CachedList<Template>): TemplateCommands {
  const api = useApi();
  const { editor, edit } = useTemplateEditor();
  const [file, setFile] = useState<ReadFile | null>(null);
  const [failure, setFailure] = useState<{ message: string; detail: string } | null>(null);

  function attempt(message: string, work: () => Promise<void>): Promise<void> {
    setFailure(null);
    return work().catch((error: unknown) => setFailure({ message, detail: errorWords(error) }));
  }

  const startImport = (): Promise<void> =>
    attempt('Nothing was imported', async () => setFile(await pickTemplateFile()));

  async function remove({ id, title }: Template): Promise<void> {
    const question = {
      title: `Delete “${title}”?`,
      message: 'It goes for the whole team. Messages that were sent stay.',
    };
    if (!(await confirm({ ...question, confirmLabel: 'Delete', destructive: true }))) return;
    await attempt('The template was not deleted', async () => {
      await deleteTemplate(api, id);
      void list.refresh();
      toast('Template deleted');
    });
  }

  function showOptions(template: Template): Promise<void> {
    const title = shorten(template.title, LIMITS.templateTitleCharacters - COPY_MARK.length) + COPY_MARK;
    return showMenu(template.title, [
      { label: 'Edit', icon: 'create-outline', onPress: () => edit(template) },
      { label: 'Duplicate', icon: 'copy-outline', onPress: () => edit({ title, body: template.body }) },
      { label: 'Delete', icon: 'trash-outline', destructive: true, onPress: () => remove(template) },
    ]);
  }

  function showFileOptions(): Promise<void> {
    return showMenu('Import or export', [
      {
        label: 'Import CSV',
        description: 'With the columns “title” and “body”',
        icon: 'download-outline',
        onPress: startImport,
      },
      {
        label: 'Export CSV',
        description: 'Opens in any spreadsheet',
        icon: 'share-outline',
        disabled: list.items.length === 0,
        onPress: () => attempt('Nothing was exported', () => exportTemplates(list.items)),
      },
    ]);
  }

  return {
    edit,
    startImport,
    showOptions,
    showFileOptions,
    banner: failure && <Banner mood="error" {...failure} onDismiss={() => setFailure(null)} />,
    sheets: (
      <>
        {editor}
        {file && <ImportPreview file={file} onClosed={() => setFile(null)} />}
      </>
    ),
  };
}
