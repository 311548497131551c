import type { ReactNode } from 'react';

import { IconButton } from '@/components/controls/IconButton';
import { useShareText } from '@/hooks/useShareText';
import { useSetStorySavedMutation, useStoryStatus } from '@/hooks/useStoryMarks';
import type { Story } from '@/services/api/storiesApi';
import { playHaptic } from '@/services/device/haptics';
import { showToast } from '@/store/toastStore';

export function StoryActions({ story }: { story: Story }): ReactNode {
  const shareText = useShareText();
  const { isSaved } = useStoryStatus(story.id);
  const { mutate: setIsSaved } = useSetStorySavedMutation(story.id);

  function toggleSaved(): void {
    setIsSaved(!isSaved, {
      onSuccess: () => {
        playHaptic(isSaved ? 'selection' : 'success');
        showToast(
          isSaved
            ? { message: 'Removed from Saved' }
            : { message: 'Saved. You can read it offline.', kind: 'success' },
        );
      },
      onError: () => showToast({ message: 'Couldn’t update Saved. Try again.' }),
    });
  }

  return (
    <>
      <IconButton
        icon={isSaved ? 'bookmark' : 'bookmark-outline'}
        label={isSaved ? 'Remove from Saved' : 'Save for later'}
        onPress={toggleSaved}
      />
      <IconButton
        icon="share-variant-outline"
        label="Share story"
        onPress={() => shareText(buildShareMessage(story))}
      />
    </>
  );
}

function buildShareMessage({ id, title, summary }: Story): string {
  return `${title}\n\n${summary}\n\nRead it in the Pahiya app: pahiya://stories/${id}`;
}
