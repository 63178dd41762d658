import { reloadAppAsync } from 'expo';
import { Component, type ReactNode } from 'react';

import { t } from '@/lib/i18n';
import { logError } from '@/lib/log';

import { AppText } from '../kit/app-text';
import { Button } from '../kit/button';
import { Page } from '../kit/page';

/** Catches a fault in drawing, or a failed download of the signed-in screens. */
export class CrashGuard extends Component<{ children: ReactNode }, { crashed: boolean }> {
  override state = { crashed: false };

  static getDerivedStateFromError(): { crashed: boolean } {
    return { crashed: true };
  }

  override componentDidCatch(error: unknown): void {
    logError('drawing a screen', error);
  }

  override render(): ReactNode {
    if (!this.state.crashed) return this.props.children;
    const retry = <Button label={t('common.retry')} onPress={() => void reloadAppAsync()} />;
    return (
      <Page title={t('crash.title')} footer={retry}>
        <AppText>{t('crash.message')}</AppText>
      </Page>
    );
  }
}
