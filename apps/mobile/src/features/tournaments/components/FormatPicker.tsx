import { MIN_ENTRIES, roundsWithoutRematch, TOURNAMENT_FORMATS, usualRounds } from '@tracker/rules';
import type { FormatFields, TournamentFormat } from '@tracker/rules';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Column, Hint, Notice, Pill, Row, TextField } from '@/components';

export function RematchNotice({ rounds, playerCount }: Pick<Props, 'rounds' | 'playerCount'>): ReactElement {
  const { t } = useTranslation();
  const players = Math.max(playerCount, MIN_ENTRIES);
  const safe = roundsWithoutRematch(players);
  return (
    <Notice tone="accent">{(rounds ?? 0) > safe && t('tournaments.rematchRisk', { safe, players })}</Notice>
  );
}

interface Props {
  format: TournamentFormat;
  rounds: FormatFields['rounds'];
  playerCount: number;
  /** What is wrong with the rounds. */
  problem?: string;
  onFormat: (format: TournamentFormat) => void;
  onRounds: (rounds: number | null) => void;
}

export function FormatPicker({
  format,
  rounds,
  playerCount,
  problem,
  onFormat,
  onRounds,
}: Props): ReactElement {
  const { t } = useTranslation();
  const players = Math.max(playerCount, MIN_ENTRIES);
  function choose(chosen: TournamentFormat): void {
    onFormat(chosen);
    if (chosen !== 'swiss') onRounds(null);
  }
  return (
    <Column>
      <Row wrap role="radiogroup" aria-label={t('tournaments.format')}>
        {TOURNAMENT_FORMATS.map((option) => (
          <Pill
            key={option}
            label={t(`tournaments.formats.${option}`)}
            selected={option === format}
            onPress={() => choose(option)}
          />
        ))}
      </Row>
      <Hint>{t(`tournaments.formatHints.${format}`)}</Hint>
      {format === 'swiss' && (
        <TextField
          label={t('tournaments.rounds')}
          hint={t('tournaments.roundsHint', { players, usual: usualRounds(format, players) })}
          error={problem}
          inputMode="numeric"
          maxLength={2}
          value={String(rounds ?? '')}
          onChangeText={(typed) => /^\d*$/.test(typed) && onRounds(typed ? Number(typed) : null)}
        />
      )}
      <RematchNotice rounds={rounds} playerCount={playerCount} />
    </Column>
  );
}
