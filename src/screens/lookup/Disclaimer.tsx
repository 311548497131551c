import type { ReactNode } from 'react';

import { Footnote } from '@/components/feedback/Footnote';

const DISCLAIMER =
  'Pahiya is independent of any transport authority and acts only as an intermediary. Details come from third-party, user-supplied and public sources.';

export function Disclaimer({ sourceName }: { sourceName?: string | null }): ReactNode {
  return <Footnote>{sourceName ? `Source: ${sourceName}. ${DISCLAIMER}` : DISCLAIMER}</Footnote>;
}
