import { formatInstant, t } from '@poker/words';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { serverNow, showFailure } from '../../../data';
import { printPage, savePdf } from '../../../device/print';
import { ListItem, Row, Text } from '../../../ui';
import { useDocument } from '../../document';
import { RowButton } from '../row-button';
import { toHtml } from './page';
import { type PrintedSheet, sheetsOf } from './sheets';

export function PrintSheet(): ReactNode {
  const doc = useDocument();
  function send(output: (html: string) => Promise<void>, { name, ...content }: PrintedSheet): void {
    const time = formatInstant(new Date(serverNow()).toISOString(), { dateStyle: 'medium', timeStyle: 'short' });
    const page = {
      ...content,
      title: `${doc.tournament.name}: ${name}`,
      subtitle: t('As it stood on {time}', { time }),
    };
    output(toHtml(page)).catch(showFailure);
  }
  const save = savePdf;
  return (
    <>
      <View>
        {sheetsOf(doc).map((sheet) => (
          <ListItem
            key={sheet.name}
            title={sheet.name}
            trailing={
              <Row style={{ gap: 8 }}>
                {save && <RowButton label={t('PDF')} subject={sheet.name} onPress={() => send(save, sheet)} />}
                <RowButton label={t('Print')} subject={sheet.name} onPress={() => send(printPage, sheet)} />
              </Row>
            }
          />
        ))}
      </View>
      {!save && <Text tone="muted">{t('For a file, choose “Save as PDF” in the print dialog.')}</Text>}
    </>
  );
}
