import type { DisplayOptions as Options } from '@poker/contract';
import { DISPLAY_PARTS, type DisplayColour, type DisplayPart } from '@poker/rules';
import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Loaded, useApiMutation, useApiQuery } from '../../data';
import { Card, Chip, Chips, List, Section, SwitchItem } from '../../ui';
import { LogoItems, PictureItems } from '../pictures';

const colourNames = (): Record<DisplayColour, string> => ({
  green: t('Green'),
  blue: t('Blue'),
  red: t('Red'),
  purple: t('Purple'),
  black: t('Black'),
});

const partNames = (): Record<DisplayPart, string> => ({
  showsSeats: t('Seats before the start'),
  showsPrizes: t('Prizes'),
  showsKnockouts: t('Knockouts as they happen'),
  showsLeaders: t('Chip leaders at breaks'),
  showsLeague: t('The league'),
  showsNews: t('Pinned host news'),
  showsPodium: t('The podium'),
});

/** Each choice is saved as it is made, and is on the club's screens at once. */
export function DisplayOptions({ clubId }: { clubId: string }): ReactNode {
  const save = useApiMutation('PATCH /clubs/:clubId/display-options');
  const saveSponsor = useApiMutation('PUT /clubs/:clubId/sponsor');
  const removeSponsor = useApiMutation('DELETE /clubs/:clubId/sponsor');
  const choose = (body: Partial<Options>): void => save.mutate({ clubId, body });
  return (
    <Loaded query={useApiQuery('GET /clubs/:clubId/display-options', { clubId })}>
      {(saved) => {
        const options = { ...saved, ...(save.isPending && save.variables.body) };
        const chips = <Name extends 'colour' | 'sound'>(name: Name, labels: Record<Options[Name], string>): ReactNode =>
          Object.entries<string>(labels).map(([value, label]) => (
            <Chip
              key={value}
              label={label}
              isChosen={options[name] === value}
              onPress={() => choose({ [name]: value })}
            />
          ));
        return (
          <>
            <Section title={t('Look and sound')}>
              <Card style={{ gap: 12 }}>
                <Chips label={t('Colour')}>{chips('colour', colourNames())}</Chips>
                <Chips label={t('Sound')}>
                  {chips('sound', { voice: t('Chime and voice'), chime: t('Chime only') })}
                </Chips>
                <View>
                  <LogoItems clubId={clubId} />
                  <PictureItems
                    kind="sponsor"
                    hasOne={saved.sponsor !== null}
                    onPick={(uri) => saveSponsor.mutate({ clubId, body: { uri } })}
                    onRemove={() => removeSponsor.mutate({ clubId })}
                  />
                </View>
              </Card>
            </Section>
            <Section title={t('Beside the clock')}>
              <List>
                {DISPLAY_PARTS.map((part) => (
                  <SwitchItem
                    key={part}
                    title={partNames()[part]}
                    isOn={options[part]}
                    onChange={(isOn) => choose({ [part]: isOn })}
                  />
                ))}
              </List>
            </Section>
            <List>
              <SwitchItem
                title={t('Names on links')}
                detail={t('Anyone with a tournament’s link then sees all that a paired screen shows.')}
                isOn={options.linksShowNames}
                onChange={(linksShowNames) => choose({ linksShowNames })}
              />
            </List>
          </>
        );
      }}
    </Loaded>
  );
}
