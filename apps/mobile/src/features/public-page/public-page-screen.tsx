import type { PageOptions } from '@poker/contract';
import { NAME_STYLES } from '@poker/rules';
import { t } from '@poker/words';
import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';
import { Linking } from 'react-native';
import { LinkToShare, Loaded, useApiMutation, useApiQuery, useLinkTo } from '../../data';
import { Button, Card, Chip, Chips, List, Screen, SwitchItem } from '../../ui';
import { Globe, Printer } from '../../ui/icons';

export function PublicPageScreen(): ReactNode {
  const { clubId } = useLocalSearchParams<{ clubId: string }>();
  const save = useApiMutation('PATCH /clubs/:clubId/page');
  const choose = (body: Partial<PageOptions>): void => save.mutate({ clubId, body });
  const linkTo = useLinkTo();
  const nameLabels = { full: t('Full names'), short: t('First name and initial'), none: t('No names') };
  return (
    <Screen title={t('Public page')} parent={`/clubs/${clubId}`}>
      <Loaded query={useApiQuery('GET /clubs/:clubId/page', { clubId })}>
        {(saved) => {
          const { isOn, names, showsMoney, takesRequests } = { ...saved, ...(save.isPending && save.variables.body) };
          const url = saved.code && linkTo(`/club/${saved.code}`);
          return (
            <>
              <List>
                <SwitchItem
                  title={t('The page is on')}
                  detail={t(
                    'Anyone with its address sees your schedule, venues, clock, results and tables, with no app.',
                  )}
                  isOn={isOn}
                  onChange={(on) => choose({ isOn: on })}
                />
                <SwitchItem
                  title={t('Show buy-ins and prizes')}
                  isOn={showsMoney}
                  onChange={(on) => choose({ showsMoney: on })}
                />
                <SwitchItem
                  title={t('Visitors can ask for a seat')}
                  detail={t('They give a name, and staff confirm it.')}
                  isOn={takesRequests}
                  onChange={(on) => choose({ takesRequests: on })}
                />
              </List>
              <Card>
                <Chips label={t('Players are shown by')}>
                  {NAME_STYLES.map((style) => (
                    <Chip
                      key={style}
                      label={nameLabels[style]}
                      isChosen={names === style}
                      onPress={() => choose({ names: style })}
                    />
                  ))}
                </Chips>
              </Card>
              {url && (
                <>
                  <LinkToShare url={url} />
                  <Button label={t('Open the page')} icon={Globe} onPress={() => Linking.openURL(url)} />
                  <Button label={t('Print a poster')} icon={Printer} onPress={() => Linking.openURL(`${url}/poster`)} />
                </>
              )}
            </>
          );
        }}
      </Loaded>
    </Screen>
  );
}
