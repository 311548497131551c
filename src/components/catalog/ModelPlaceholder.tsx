import { useNavigation } from '@react-navigation/native';
import type { UseQueryResult } from '@tanstack/react-query';
import type { ReactNode } from 'react';

import { getApiErrorKind } from '@/services/api/apiError';

import { Button } from '../controls/Button';
import { ContentErrorView } from '../feedback/QueryStatus';
import { StatusView } from '../feedback/StatusView';

/** True also when an earlier response is still stored, which must then not be shown. */
export function isModelRemoved(query: UseQueryResult): boolean {
  return getApiErrorKind(query.error) === 'notFound';
}

type ModelPlaceholderProps = { query: UseQueryResult; skeleton: ReactNode };

/** Replaces a model's content while it loads, fails to load or has been removed. */
export function ModelPlaceholder({ query, skeleton }: ModelPlaceholderProps): ReactNode {
  const navigation = useNavigation();

  if (isModelRemoved(query)) {
    return (
      <StatusView
        icon="car-off"
        tone="neutral"
        title="No longer listed"
        message="This model has left our catalogue. It may have been discontinued or replaced."
      >
        <Button
          label="Browse models"
          onPress={() => navigation.navigate('Tabs', { screen: 'Research' }, { pop: true })}
        />
      </StatusView>
    );
  }
  return query.isError ? <ContentErrorView query={query} subject="the details" /> : skeleton;
}
