import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { version } from '@/package.json';
import { APP_NAME, LIMITS_TEXT } from '@/src/project/wording';
import { Group } from './Group';
import { BackButton, Page } from './Page';
import { Words } from './Words';

export function AboutScreen(): ReactNode {
  return (
    <Page title="About" left={<BackButton to="/" />} grouped>
      <Words variant="detail" color="secondary">
        {APP_NAME} · Version {version}
      </Words>
      {LIMITS_TEXT.map(({ heading, paragraphs }) => (
        <Group key={heading} heading={heading}>
          {paragraphs.map((text) => (
            <Words key={text} variant="detail" style={styles.paragraph}>
              {text}
            </Words>
          ))}
        </Group>
      ))}
    </Page>
  );
}

const styles = StyleSheet.create({ paragraph: { paddingVertical: 12 } });
