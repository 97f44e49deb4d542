import {
  type AnteType,
  type BlindLevel,
  isWorkable,
  likelyMinutes,
  STRUCTURE_PRESETS,
  type StructurePreset,
  valuesIn,
} from '@poker/rules';
import { anteTypeLabel, formatMinutes, t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { useFormState, useWatch } from 'react-hook-form';
import { readWhole, useApiQuery } from '../../data';
import { Button, Chip, Chips, ChoiceField, Disclosure, FormError, FormField } from '../../ui';
import { FileUp, Save, WandSparkles } from '../../ui/icons';
import { ChipsField } from './chips-field';
import { FileSheet } from './file-sheet';
import { GeneratorSheet } from './generator-sheet';
import { LevelEditor } from './level-editor';
import { readLevels } from './schema';
import { TemplatesSheet } from './templates-sheet';
import { levelValues, type PlanForm } from './values';

type Choice = Omit<StructurePreset, 'id'> & { anteType?: AnteType };

const outline = (levels: BlindLevel[] | null): string | undefined =>
  levels?.map((level) => [level.smallBlind, level.bigBlind, level.ante, level.minutes]).join();

interface Props {
  form: PlanForm;
  clubId: string | null;
  players: number;
}

export function StructureSection({ form, clubId, players }: Props): ReactNode {
  const { control } = form;
  const [typedLevels, stack, anteType, chipSet] = useWatch({
    control,
    name: ['blindStructure', 'startingChips', 'anteType', 'chipSet'],
  });
  const { errors } = useFormState({ control, name: ['blindStructure', 'startingChips'] });
  const templates =
    useApiQuery('GET /clubs/:clubId/templates', { clubId: clubId ?? '' }, { enabled: clubId !== null }).data?.items ??
    [];
  const [sheet, setSheet] = useState<'generator' | 'file' | 'templates' | null>(null);
  const levels = readLevels(typedLevels);
  const startingChips = readWhole(stack) ?? 0;
  const minutes = levels && likelyMinutes(levels, startingChips * players);
  const blinds = levels && { blindStructure: levels, anteType };
  const summary = [
    t('{count, plural, one {# level} other {# levels}}', {
      count: typedLevels.filter(({ isBreak }) => !isBreak).length,
    }),
    minutes &&
      t('about {length} with {count, plural, one {# player} other {# players}}', {
        length: formatMinutes(Math.round(minutes / 10) * 10),
        count: players,
      }),
    blinds && chipSet && !isWorkable({ ...blinds, chipSet }, startingChips, players) && t('check the chips'),
  ];

  function choose(choice: Choice): void {
    form.setValue('blindStructure', choice.blindStructure.map(levelValues), { shouldDirty: true });
    form.setValue('startingChips', String(choice.startingChips), { shouldDirty: true });
    form.setValue('anteType', choice.anteType ?? anteType);
    form.clearErrors(['blindStructure', 'startingChips']);
    setSheet(null);
  }

  const presetNames = { standard: t('Standard'), turbo: t('Turbo'), deepstack: t('Deepstack') };
  const presets = STRUCTURE_PRESETS.map((preset) => ({
    ...preset,
    name: presetNames[preset.id],
    anteType: 'bigBlind' as const,
  }));
  return (
    <>
      <Chips label={t('Blinds')}>
        {[...presets, ...templates].map((choice) => (
          <Chip
            key={choice.id}
            label={choice.name}
            isChosen={outline(choice.blindStructure) === outline(levels)}
            onPress={() => choose(choice)}
          />
        ))}
      </Chips>
      <Disclosure
        title={t('Levels')}
        summary={summary.filter(Boolean).join(' · ')}
        hasError={Boolean(errors.blindStructure ?? errors.startingChips)}
      >
        <FormError message={errors.blindStructure?.message ?? errors.blindStructure?.root?.message} />
        <Button label={t('Fit to your chips and time')} icon={WandSparkles} onPress={() => setSheet('generator')} />
        <Button label={t('Read from a file')} icon={FileUp} onPress={() => setSheet('file')} />
        <FormField control={control} name="startingChips" label={t('Starting stack')} inputMode="numeric" />
        <ChoiceField
          control={control}
          name="anteType"
          label={t('Ante')}
          options={(['bigBlind', 'everyone', 'none'] as const).map((type) => [type, anteTypeLabel(type)])}
        />
        <ChipsField form={form} clubId={clubId} blinds={blinds} startingChips={startingChips} players={players} />
        <LevelEditor form={form} />
        {clubId && (
          <Button
            label={t('Save for the club')}
            icon={Save}
            variant="quiet"
            disabled={!levels}
            onPress={() => setSheet('templates')}
          />
        )}
      </Disclosure>
      {sheet === 'generator' && (
        <GeneratorSheet
          players={String(players)}
          startingChips={stack}
          chipValues={valuesIn(chipSet)}
          anteType={anteType}
          onDone={choose}
          onClose={() => setSheet(null)}
        />
      )}
      {sheet === 'file' && (
        <FileSheet
          onDone={(blindStructure) => choose({ blindStructure, startingChips })}
          onClose={() => setSheet(null)}
        />
      )}
      {sheet === 'templates' && levels && clubId && (
        <TemplatesSheet
          clubId={clubId}
          structure={{ blindStructure: levels, anteType, startingChips }}
          saved={templates}
          onClose={() => setSheet(null)}
        />
      )}
    </>
  );
}
