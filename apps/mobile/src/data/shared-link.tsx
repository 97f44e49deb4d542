import { t } from '@poker/words';
import { setStringAsync } from 'expo-clipboard';
import { type ReactNode, useState } from 'react';
import { Button, Notice, QrCode, Text } from '../ui';
import { Check, Copy, Info } from '../ui/icons';
import { isOnlyThisDevice, useLinkTo } from './shared-address';

interface Props {
  /** Null while there is no link. */
  path: string | null | undefined;
  /** What the link gives to whoever has it. */
  explanation: string;
  isBusy: boolean;
  onCreate: () => void;
  onRevoke: () => void;
}

/** A link that its owner switches on and can revoke, with its QR code. */
export function SharedLink({ path, explanation, isBusy, onCreate, onRevoke }: Props): ReactNode {
  const linkTo = useLinkTo();
  const url = path && linkTo(path);
  return (
    <>
      <Text tone="muted">{explanation}</Text>
      {url ? (
        <>
          <LinkToShare url={url} />
          <Button label={t('Revoke link')} variant="danger" isBusy={isBusy} onPress={onRevoke} />
        </>
      ) : (
        <Button label={t('Create link')} variant="primary" isBusy={isBusy} onPress={onCreate} />
      )}
    </>
  );
}

export function LinkToShare({ url }: { url: string }): ReactNode {
  const [copied, setCopied] = useState<string>();
  return (
    <>
      <QrCode value={url} size={200} label={t('QR code of the link')} />
      <Text selectable variant="caption" style={{ textAlign: 'center' }}>
        {url}
      </Text>
      {isOnlyThisDevice(url) && (
        <Notice icon={Info}>
          {t('This address works only on this computer. For phones, start the server with --lan.')}
        </Notice>
      )}
      <Button
        label={copied === url ? t('Copied') : t('Copy link')}
        icon={copied === url ? Check : Copy}
        variant="primary"
        onPress={async () => (await setStringAsync(url)) && setCopied(url)}
      />
    </>
  );
}
