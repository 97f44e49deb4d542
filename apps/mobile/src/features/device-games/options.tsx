import { t } from '@poker/words';
import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { showFailure } from '../../data';
import { Button, ListItem, Text } from '../../ui';
import { FileDown, Trash2, Users } from '../../ui/icons';
import { deviceHome, useCovers, useDocument } from '../document';
import { LevelAlertsSetting } from '../glances';
import { saveGames } from './games-file';
import { openSignedIn } from './open-signed-in';

/** For the run screen's menu. */
export function DeviceGameOptions(): ReactNode {
  const { tournament, open } = useDocument();
  const covers = useCovers().filter(({ id }) => id === tournament.id);
  return (
    <>
      <LevelAlertsSetting />
      <ListItem
        role="link"
        icon={Users}
        title={t('Move to a club')}
        detail={t('Friends can then follow on their phones and a TV')}
        onPress={() => openSignedIn(`/games/move?only=${tournament.id}`)}
      />
      <ListItem icon={FileDown} title={t('Save to a file')} onPress={() => saveGames(covers).catch(showFailure)} />
      <ListItem
        icon={Trash2}
        tone="bad"
        title={t('Delete this game')}
        onPress={() => open(t('Delete this game?'), <Deleting />)}
      />
    </>
  );
}

function Deleting(): ReactNode {
  const { tournament, close } = useDocument();
  function remove(): void {
    router.dismissTo('/games');
    deviceHome.remove(tournament.id).catch(showFailure);
  }
  return (
    <>
      <Text>{t('Only this device has it, so it cannot be brought back.')}</Text>
      <Button label={t('Delete it')} variant="danger" onPress={remove} />
      <Button label={t('Keep it')} onPress={close} />
    </>
  );
}
