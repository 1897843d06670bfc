/** Beside a form's Save button, when the save did not go through. */
import type { ReactElement } from 'react';
import { Banner } from './Banner';

export function SaveFailure({ error }: { error: string | null }): ReactElement | null {
  return error ? (
    <Banner inset mood="error" message={error} detail="What you entered is still here." />
  ) : null;
}
