import type { ReactNode } from 'react';

export function DevelopmentOverlay(): ReactNode {
  return null;
}
