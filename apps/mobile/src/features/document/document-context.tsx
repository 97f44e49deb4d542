import type { Guest } from '@poker/client';
import type { ActionRequest } from '@poker/rules';
import { useFocusEffect } from 'expo-router';
import { createContext, type ReactNode, use, useCallback, useMemo, useRef, useState } from 'react';
import { Sheet, useSteady } from '../../ui';
import { type OpenDocument, showProblem } from './open-document';

export interface DocumentOnScreen extends OpenDocument {
  /** Shows a sheet in place of any that is open. Its content reads the document itself, and so stays current. */
  open: (title: string, content: ReactNode) => void;
  close: () => void;
  /** From now on, dismissing the open sheet asks first. */
  noteTyping: () => void;
  /** Closes the sheet on success. A refusal is shown in it, and what was typed stays. */
  act: (requests: ActionRequest | ActionRequest[], ...guests: Guest[]) => Promise<boolean>;
}

interface OpenSheet {
  title: string;
  content: ReactNode;
  error?: string;
  hasChanges?: boolean;
}

const DocumentContext = createContext<DocumentOnScreen | null>(null);

export function useDocument(): DocumentOnScreen {
  const doc = use(DocumentContext);
  if (!doc) throw new Error('useDocument needs a DocumentProvider');
  return doc;
}

export function DocumentProvider({ doc, children }: { doc: OpenDocument; children: ReactNode }): ReactNode {
  const [sheet, setSheet] = useState<OpenSheet | null>(null);
  const isRecording = useRef(false);
  // Or the sheet would stay over the screen that a link in it leads to.
  useFocusEffect(useCallback(() => () => setSheet(null), []));

  const act = useSteady<Parameters<DocumentOnScreen['act']>, Promise<boolean>>(async (requests, ...guests) => {
    // A double tap must not sell two rebuys.
    if (isRecording.current) return false;
    isRecording.current = true;
    const error = await doc.attempt([requests].flat(), ...guests);
    isRecording.current = false;
    if (!sheet) showProblem(error);
    else setSheet(error ? { ...sheet, error } : null);
    return error === null;
  });
  // Opening a sheet, or typing in one, leaves the screen behind it as it is.
  const onScreen = useMemo(
    (): DocumentOnScreen => ({
      ...doc,
      act,
      open: (title, content) => setSheet({ title, content }),
      close: () => setSheet(null),
      noteTyping: () => setSheet((shown) => (!shown || shown.hasChanges ? shown : { ...shown, hasChanges: true })),
    }),
    [doc, act],
  );

  return (
    <DocumentContext value={onScreen}>
      {children}
      {sheet && (
        <Sheet title={sheet.title} error={sheet.error} hasChanges={sheet.hasChanges} onClose={onScreen.close}>
          {sheet.content}
        </Sheet>
      )}
    </DocumentContext>
  );
}
