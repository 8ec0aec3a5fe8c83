import { isNearName } from '@tracker/rules';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from './Button';
import { Card } from './Card';
import { Row } from './Layout';
import { Text } from './Text';

interface NearNameCheck {
  /** Adds at once, unless the name is nearly an existing one. */
  ask: (name: string, add: () => unknown) => void;
  /** To show while an answer is awaited. */
  question: ReactElement | undefined;
}

/** `onSame` gets the existing game or person when the user says that it is the one they meant. */
export function useNearName<Item extends { name: string }>(
  existing: readonly Item[],
  onSame: (item: Item) => void,
): NearNameCheck {
  const { t } = useTranslation();
  const [asking, setAsking] = useState<{ name: string; near: Item; add: () => unknown }>();
  function answer(act: () => unknown): void {
    setAsking(undefined);
    act();
  }
  return {
    ask(name, add) {
      const near = existing.find((item) => isNearName(item.name, name));
      if (near) setAsking({ name, near, add });
      else answer(add);
    },
    question: asking && (
      <Card dense tone="accent" gap="row">
        <Text variant="label" role="alert">
          {t('common.nearName.question', { name: asking.name, near: asking.near.name })}
        </Text>
        <Row align="stretch">
          <Button
            fill
            look="plain"
            label={t('common.nearName.different')}
            onPress={() => answer(asking.add)}
          />
          <Button fill label={t('common.nearName.same')} onPress={() => answer(() => onSame(asking.near))} />
        </Row>
      </Card>
    ),
  };
}
