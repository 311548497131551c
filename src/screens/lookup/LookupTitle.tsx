import type { ReactNode } from 'react';

import { Text } from '@/components/base/Text';

const LONG_TITLE_LENGTH = 20;

type LookupTitleProps = { title: string; subtitle: string | null };

export function LookupTitle({ title, subtitle }: LookupTitleProps): ReactNode {
  return (
    <>
      <Text
        variant={title.length > LONG_TITLE_LENGTH ? 'headline' : 'title1'}
        role="heading"
        align="center"
        numberOfLines={3}
      >
        {title}
      </Text>
      <Text variant="footnote" color="secondary" align="center">
        {subtitle}
      </Text>
    </>
  );
}
