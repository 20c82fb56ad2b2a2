import { useState, useSyncExternalStore, type ReactElement } from 'react';
import { IconDisc, Row, Sheet, Text, type IconName } from '..';
import { useT } from '../../libs/i18n';
import {
  installWay,
  onInstallWayChange,
  promptToInstall,
} from '../../services/device/install.service';

const IOS_STEPS = [
  ['share', 'export-variant'],
  ['add', 'plus-box-outline'],
  ['open', 'cellphone-check'],
] as const satisfies [string, IconName][];

/** Null where the app is installed already, or cannot be. Render `steps` beside the control. */
export function useInstall(): { install: () => void; steps: ReactElement } | null {
  const t = useT();
  const way = useSyncExternalStore(onInstallWayChange, installWay);
  const [explaining, setExplaining] = useState(false);
  if (!way) return null;
  return {
    install: () => (way === 'prompt' ? void promptToInstall() : setExplaining(true)),
    steps: (
      <Sheet
        visible={explaining}
        title={t('home.install.title')}
        onClose={() => setExplaining(false)}
      >
        {IOS_STEPS.map(([step, icon]) => (
          <Row key={step} gap="md">
            <IconDisc icon={icon} />
            <Text style={{ flex: 1 }}>{t(`home.install.${step}`)}</Text>
          </Row>
        ))}
      </Sheet>
    ),
  };
}
