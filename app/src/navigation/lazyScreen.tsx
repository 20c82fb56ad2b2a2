import { Component, memo, useEffect, useState, type ComponentType, type ReactNode } from 'react';
import { EmptyState, Loading, Screen } from '../components';
import { t } from '../libs/i18n';
import type { ScreenRoute } from '../libs/routing';
import { recoverFromCrash } from '../services/device/device.service';
import { reportCrash } from '../signed-in/useCrashReports';

/** Keeps a screen that fails to load or draw from taking the app with it. */
class ScreenBoundary extends Component<{ children: ReactNode }, { failed: boolean }> {
  override state = { failed: false };

  static getDerivedStateFromError(): { failed: boolean } {
    return { failed: true };
  }

  override componentDidCatch(error: unknown): void {
    reportCrash(error);
  }

  override render(): ReactNode {
    if (!this.state.failed) return this.props.children;
    const retry = (): void => recoverFromCrash(() => this.setState({ failed: false }));
    return (
      <Screen title={t('common.appName')}>
        <EmptyState
          icon="alert-circle-outline"
          title={t('common.crashTitle')}
          hint={t('common.crashHint')}
          action={{ label: t('common.retry'), onPress: retry }}
        />
      </Screen>
    );
  }
}

type Load = ScreenRoute['load'];
type Outcome = { Loaded?: ComponentType<object>; error?: unknown };

const loaded = new Map<Load, Outcome>();

/** Fetches a screen's code ahead of its use. A failure shows when the screen is opened. */
export async function preloadScreen(load: Load): Promise<Outcome> {
  try {
    const outcome = { Loaded: (await load()).default as ComponentType<object> };
    loaded.set(load, outcome);
    return outcome;
  } catch (error) {
    return { error };
  }
}

/** In place of `lazy`, whose spinner React keeps up for 300 ms even when the code has arrived. */
function OnceLoaded({ load, props }: { load: Load; props: object }): ReactNode {
  const [{ Loaded, error }, setOutcome] = useState(loaded.get(load) ?? {});
  useEffect(() => {
    if (!Loaded) void preloadScreen(load).then(setOutcome);
  }, [Loaded, load]);
  if (error) throw error;
  return Loaded ? <Loaded {...props} /> : <Loading />;
}

export function lazyScreen(load: Load): ComponentType<object> {
  return memo(function LazyScreen(props) {
    return (
      <ScreenBoundary>
        <OnceLoaded load={load} props={props} />
      </ScreenBoundary>
    );
  });
}
