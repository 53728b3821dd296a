import { Component, type ReactElement, type ReactNode } from 'react';
import { Button } from '@/components/Button';
import { FailureState } from '@/components/EmptyState';
import { Screen } from '@/components/layout/Screen';
import { useWording } from '@/context/SettingsProvider';
import { APP_NAME } from '@/modules/about';

function CrashScreen({ onLeave }: { onLeave: () => void }): ReactElement {
  const { t } = useWording();
  return (
    <Screen title={APP_NAME} footer={<Button label={t('common.toHome')} onPress={onLeave} />}>
      <FailureState title={t('common.crash.title')} text={t('common.crash.text')} />
    </Screen>
  );
}

/** Catches a screen that throws. Leaving mounts the navigator afresh, which starts at Home. */
export class CrashBoundary extends Component<{ children: ReactNode }, { hasCrashed: boolean }> {
  state = { hasCrashed: false };

  static getDerivedStateFromError(): { hasCrashed: boolean } {
    return { hasCrashed: true };
  }

  render(): ReactNode {
    if (!this.state.hasCrashed) return this.props.children;
    return <CrashScreen onLeave={() => this.setState({ hasCrashed: false })} />;
  }
}
