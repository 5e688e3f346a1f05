import { router } from 'expo-router';
import AppWindow from 'lucide-react-native/icons/app-window';
import Compass from 'lucide-react-native/icons/compass';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import type { ComponentProps, ReactElement } from 'react';

import { NewerDatabaseError } from '@/data/migrations/migrate';
import { StartAfresh } from '@/features/backup/StartAfresh';
import { explainFailure } from '@/features/storage';
import { database } from '@/platform/database';
import { Button, EmptyState, Screen } from '@/ui';

function Notice(props: ComponentProps<typeof EmptyState>): ReactElement {
  return (
    <Screen title="Recipe Cooking Timer">
      <EmptyState {...props} />
    </Screen>
  );
}

export function OpenElsewhere(): ReactElement {
  return (
    <Notice
      icon={AppWindow}
      title="Open in another tab"
      message="One tab at a time keeps your recipes safe. Close the other one, or bring the app and its timers here. A backup, restore or import finishes there first."
    >
      {database.takeOver && (
        <Button kind="primary" label="Use it here" onPress={database.takeOver} />
      )}
    </Notice>
  );
}

interface FailureProps {
  error: unknown;
  retry: () => unknown;
}

function Failed({ title, error, retry }: FailureProps & { title: string }): ReactElement {
  return (
    <Notice
      icon={TriangleAlert}
      title={title}
      message={`Nothing has been changed or deleted. ${explainFailure(error)}`}
    >
      <Button kind="primary" label="Try again" onPress={retry} />
      <StartAfresh failure={error} />
    </Notice>
  );
}

export function OpenFailed(props: FailureProps): ReactElement {
  const newer = props.error instanceof NewerDatabaseError;
  const title = newer ? 'Update the app to open your recipes' : 'Your recipes could not be opened';
  return <Failed title={title} {...props} />;
}

export function ScreenFailed(props: FailureProps): ReactElement {
  return <Failed title="This screen could not be shown" {...props} />;
}

export function NotFound(): ReactElement {
  return (
    <Notice icon={Compass} title="No such page" message="The address may have been mistyped.">
      <Button kind="primary" label="Go to Recipes" onPress={() => router.replace('/')} />
    </Notice>
  );
}
