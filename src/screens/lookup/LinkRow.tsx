import type { ReactNode } from 'react';

import type { IconName } from '@/components/base/Icon';
import { IconSquare } from '@/components/base/IconSquare';
import { ListRow } from '@/components/controls/ListRow';
import { useOpenLink } from '@/hooks/useOpenLink';
import type { Tone } from '@/theme/colors';

type LinkRowProps = { url: string; icon: IconName; tone?: Tone; title: string; subtitle: string };

/** A row that opens a web page. */
export function LinkRow({ url, icon, tone, title, subtitle }: LinkRowProps): ReactNode {
  const openLink = useOpenLink();
  return (
    <ListRow
      leading={<IconSquare icon={icon} tone={tone} />}
      title={title}
      subtitle={subtitle}
      trailingIcon="arrow-top-right"
      onPress={() => openLink(url)}
    />
  );
}
