import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { AppText, Column, Page } from '@/components';
import { NoReopenNotice } from '@/shared/no-reopen-notice';

import { BrandMark } from './brand-mark';
import { SignInForm } from './sign-in-form';

export function SignInScreen({ address }: { readonly address: string }): ReactNode {
  return (
    <Page>
      <Column gap="xl" style={styles.centre}>
        <Column gap="xs">
          <BrandMark />
          <AppText role="heading" variant="title" centered>
            Tallybook
          </AppText>
          <AppText variant="meta" centered>
            Herd records, with or without a signal
          </AppText>
        </Column>
        <SignInForm address={address} />
        <NoReopenNotice />
      </Column>
    </Page>
  );
}

const styles = StyleSheet.create({
  centre: { width: '100%', maxWidth: 420, margin: 'auto' },
});
