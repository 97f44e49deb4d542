import { ApiError } from '@poker/client';
import { t } from '@poker/words';
import { useLocalSearchParams } from 'expo-router';
import { type ReactNode, useEffect, useRef, useState } from 'react';
import { ScrollView, type TextInput, View } from 'react-native';
import { LoadedScreen } from '../../data';
import { Row, Screen, Segments, useIsWide } from '../../ui';
import { ChipLeaders, Payouts } from '../clock';
import { DocumentProvider, useDocument, useIsOnDevice, useOpenDocument, useQueue } from '../document';
import { CashTab } from './cash/cash-tab';
import { ClockCard } from './clock-card';
import { useKeys } from './keys';
import { LogTab } from './log/log-tab';
import { PlayersTab } from './players/players-tab';
import { Prompts } from './prompts';
import { RunMenu } from './run-menu';
import { StrandedScreen } from './stranded-screen';
import { TablesTab } from './tables/tables-tab';

const TABS = { players: PlayersTab, tables: TablesTab, cash: CashTab, log: LogTab };

export function RunScreen(): ReactNode {
  const { tournamentId } = useLocalSearchParams<{ tournamentId: string }>();
  const query = useOpenDocument(tournamentId);
  const refused = useQueue()?.filter((queued) => queued.refusal && queued.tournamentId === tournamentId) ?? [];
  const isGone = query.error instanceof ApiError && query.error.status === 404;
  if (isGone && refused.length > 0) return <StrandedScreen refused={refused} />;
  return (
    <LoadedScreen title={t('Run tournament')} query={query}>
      {(doc) => (
        <DocumentProvider doc={doc}>
          <Run />
        </DocumentProvider>
      )}
    </LoadedScreen>
  );
}

function Run(): ReactNode {
  const { tournament } = useDocument();
  const [tab, setTab] = useState<keyof typeof TABS>('players');
  const Tab = TABS[tab];
  const isWide = useIsWide();
  const isOnDevice = useIsOnDevice(tournament.id);
  const [hasSwitched, setSwitched] = useState(false);
  const searchRef = useRef<TextInput>(null);
  const [searchCount, setSearchCount] = useState(0);
  useEffect(() => void (searchCount > 0 && searchRef.current?.focus()), [searchCount]);
  useKeys(() => {
    setTab('players');
    setSwitched(false);
    setSearchCount(searchCount + 1);
  });
  const room = (
    <>
      <ClockCard onPayOut={tab === 'cash' ? undefined : () => setTab('cash')} />
      <Prompts />
    </>
  );
  const top = (
    <>
      {!isWide && room}
      {/* Each tab draws these afresh, which would drop the keyboard's focus. */}
      <Segments
        labels={{ players: t('Players'), tables: t('Tables'), cash: t('Cash'), log: t('Log') }}
        value={tab}
        takesFocus={hasSwitched}
        onChange={(name) => {
          setTab(name);
          setSwitched(true);
        }}
      />
    </>
  );

  return (
    <Screen
      title={t('Run tournament')}
      subtitle={tournament.name}
      parent={isOnDevice ? '/games' : `/tournaments/${tournament.id}`}
      actions={<RunMenu />}
      holdsList
      isWide={isWide}
    >
      <Row style={{ flex: 1, alignItems: 'stretch', gap: 24 }}>
        {isWide && (
          <View style={{ width: 400 }}>
            <ScrollView contentContainerStyle={{ gap: 12, paddingBottom: 24 }}>
              {room}
              <ChipLeaders tournament={tournament} />
              <Payouts tournament={tournament} />
            </ScrollView>
          </View>
        )}
        <View style={{ flex: 1 }}>
          <Tab top={top} searchRef={searchRef} />
        </View>
      </Row>
    </Screen>
  );
}
