import type { Guest } from '@poker/client';
import type { ChangeRequest } from '@poker/rules';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { Preview } from './preview';

export type Propose = (changes: ChangeRequest[], guest?: Guest) => void;

/** A form for saying what happened, followed by what that would change. */
export function Proposal({ children }: { children: (propose: Propose) => ReactNode }): ReactNode {
  const [proposal, setProposal] = useState<{ changes: ChangeRequest[]; guest?: Guest } | null>(null);
  return (
    <>
      {/* Hidden and not removed, so that going back finds what was chosen. */}
      <View style={{ gap: 12, display: proposal ? 'none' : 'flex' }}>
        {children((changes, guest) => setProposal({ changes, guest }))}
      </View>
      {proposal && <Preview {...proposal} onBack={() => setProposal(null)} />}
    </>
  );
}

export const previewLabel = (): string => t('See what changes');
