import { type ReactNode, useState } from 'react';
import { Button } from './button';

interface Props {
  label: string;
  /** Something inside is set, and so must be seen. */
  isInUse?: boolean;
  children: ReactNode;
}

/** What few need, behind one quiet button. Once it is open it stays so. */
export function Folded({ label, isInUse, children }: Props): ReactNode {
  const [isOpen, setIsOpen] = useState(false);
  if (isInUse && !isOpen) setIsOpen(true);
  return isOpen ? children : <Button label={label} variant="quiet" onPress={() => setIsOpen(true)} />;
}
