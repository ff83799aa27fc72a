import { Button } from '#/components/atoms/Button';
import { ActionProblem } from '#/components/molecules/ActionProblem';
import { Screen } from '#/components/molecules/Screen';
import { useSyncStatus } from '#/hooks/session/useSyncStatus.js';

/**
 * A screen whose one `button` runs an `action` (from `useAction`) that needs the backend. Its banner
 * shows the `problem`, else the action's error, else `offlineText` while there is no connection.
 */
export function ActionScreen({ action, button, problem, offlineText, ...screen }) {
  const { online } = useSyncStatus();
  return (
    <Screen
      banner={<ActionProblem text={problem} error={action.error} {...{ online, offlineText }} />}
      buttons={<Button busy={action.busy} {...button} />}
      {...screen}
    />
  );
}
