/** A whole template, for an agent, who cannot open its editor. */
import type { Template } from '@staff-console/protocol';
import { useState, type ReactElement } from 'react';
import { Sheet } from '@/components/Sheet';
import { TemplatePreview } from './TemplatePreview';

export function TemplateReader({
  template,
  onClosed,
}: {
  template: Template;
  onClosed: () => void;
}): ReactElement {
  const [visible, setVisible] = useState(true);
  return (
    <Sheet visible={visible} title={template.title} onClose={() => setVisible(false)} onClosed={onClosed}>
      <TemplatePreview body={template.body} />
    </Sheet>
  );
}
