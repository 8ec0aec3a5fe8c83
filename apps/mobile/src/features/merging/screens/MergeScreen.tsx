import { playersApi } from '@tracker/rules';
import { useLocalSearchParams } from 'expo-router';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Card, ListRow, Loaded, PillChoice, Screen, SearchDialog, ShortList } from '@/components';
import { useGroup } from '@/services/current-group';
import { useRead } from '@/services/use-read';
import { MergedCard } from '../components/MergedCard';
import { MergeDialog } from '../components/MergeDialog';
import type { MergePlan } from '../components/MergeDialog';
import { MERGE_KINDS, useMergeable } from '../hooks/use-mergeable';
import type { Mergeable, MergeKind } from '../hooks/use-mergeable';

type Role = keyof MergePlan;

/** With `?kind=` and `?id=`, opens with that guest or game as the one to go. */
export function MergeScreen(): ReactElement {
  const { t } = useTranslation();
  const params = useLocalSearchParams<{ kind?: string; id?: string }>();
  const [kind, setKind] = useState<MergeKind>(params.kind === 'games' ? 'games' : 'players');
  const [pickedIds, setPickedIds] = useState<Partial<Record<Role, string>>>({ going: params.id });
  const [picking, setPicking] = useState<Role>();
  const [plan, setPlan] = useState<MergePlan>();
  const twins = useRead(playersApi.listTwins, { groupId: useGroup().id });
  const items = useMergeable(kind).data ?? [];
  const itemOf = (wanted?: string): Mergeable | undefined => items.find(({ id }) => id === wanted);
  function planOf(goingId?: string, stayingId?: string): MergePlan | undefined {
    const [going, staying] = [itemOf(goingId), itemOf(stayingId)];
    return going && staying && going !== staying ? { going, staying } : undefined;
  }
  const picked = planOf(pickedIds.going, pickedIds.staying);

  return (
    <Screen
      title={t('merging.title')}
      footer={<Button label={t('merging.preview')} disabled={!picked} onPress={() => setPlan(picked)} />}
    >
      <PillChoice
        label={t('merging.title')}
        options={MERGE_KINDS}
        nameOf={(option) => t(`merging.kinds.${option}`)}
        value={kind}
        onChange={setKind}
      />
      <Loaded read={twins}>
        {(likely) => (
          <>
            {likely[kind].length > 0 && (
              <Card icon="content-copy" title={t('merging.likely')} gap="row">
                <ShortList items={likely[kind].flatMap(({ id, intoId }) => planOf(id, intoId) ?? [])}>
                  {(twin) => (
                    <ListRow
                      key={twin.going.id}
                      title={twin.going.name}
                      detail={t('merging.mayBe', { name: twin.staying.name })}
                      onPress={() => setPlan(twin)}
                    />
                  )}
                </ShortList>
              </Card>
            )}
            <Card icon="merge-type" title={t('merging.chooseTwo')} gap="row">
              {(['going', 'staying'] as const).map((role) => (
                <ListRow
                  key={role}
                  title={itemOf(pickedIds[role])?.name ?? t('merging.choose')}
                  detail={t(`merging.${role}.${kind}`)}
                  onPress={() => setPicking(role)}
                />
              ))}
            </Card>
            <MergedCard kind={kind} />
          </>
        )}
      </Loaded>
      {picking && (
        <SearchDialog
          title={t(`merging.${picking}.${kind}`)}
          items={items.filter((item) =>
            picking === 'going' ? item.canGo : item.canStay && item.id !== pickedIds.going,
          )}
          renderItem={({ id, name, plays }) => (
            <ListRow
              title={name}
              detail={t('common.plays', { count: plays })}
              onPress={() => {
                setPickedIds({ ...pickedIds, [picking]: id });
                setPicking(undefined);
              }}
            />
          )}
          onClose={() => setPicking(undefined)}
        />
      )}
      {plan && <MergeDialog {...plan} kind={kind} onClose={() => setPlan(undefined)} />}
    </Screen>
  );
}
