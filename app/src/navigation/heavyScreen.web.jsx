import { EmptyState } from '#/components/molecules/EmptyState';
import { Screen } from '#/components/molecules/Screen';
import { t } from '#/core/i18n.js';
import { useLoadedOnline } from '#/hooks/common/useLoadedOnline.js';

let fetched = null;

export const fetchHeavyScreens = async () => (fetched ??= await import('./heavyScreens.js'));

export function heavyScreen(name) {
  function HeavyScreen(props) {
    const { value = fetched, error, retry } = useLoadedOnline(fetchHeavyScreens);
    const Content = value?.[name];
    if (Content) return <Content {...props} />;
    return (
      <Screen title={t('appName')} onBack={props.navigation.goBack}>
        {error ? (
          <EmptyState
            icon="wifi-off"
            title={t('error.noConnection')}
            action={{ label: t('action.retry'), onPress: retry }}
          />
        ) : (
          <EmptyState busy title={t('documents.opening')} />
        )}
      </Screen>
    );
  }
  return () => HeavyScreen;
}
