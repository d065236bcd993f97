import { useFonts } from 'expo-font';
import { useLocales } from 'expo-localization';
import { DarkTheme, Stack, ThemeProvider } from 'expo-router';
import { StatusBar } from 'expo-status-bar';
import { observer } from 'mobx-react-lite';
import { useMemo } from 'react';
import type { Problem } from '@/core/failure';
import { chooseLanguage, messagesIn } from '@/i18n/languages';
import { MessagesContext, useMessages } from '@/i18n/useMessages';
import { DialogsProvider } from '@/ui/Dialogs';
import { Emblem } from '@/ui/Emblem';
import { FONTS } from '@/ui/fonts';
import { Message } from '@/ui/Message';
import { Screen } from '@/ui/Screen';
import { colours } from '@/ui/theme';
import { Crashed } from './Crashed';
import { AppContext } from './useApp';
import { useLaunch } from './useLaunch';
import { useServices } from './useServices';

const NAVIGATION_THEME = {
  ...DarkTheme,
  colors: { ...DarkTheme.colors, background: colours.night },
};

function Starting({ problem }: { readonly problem: Problem | undefined }) {
  const t = useMessages();
  const title = problem?.kind === 'open_elsewhere' ? t.common.openElsewhere : t.common.cannotStart;
  return (
    <Screen>
      {problem && (
        <Message picture={<Emblem lit={0} />} title={title} detail={t.problem(problem)} />
      )}
    </Screen>
  );
}

export const AppRoot = observer(function AppRoot() {
  const [hasFonts, fontError] = useFonts(FONTS);
  const { media, filmer, outcome } = useLaunch();
  const { app, problem } = outcome.get();
  useServices(app);

  const deviceLanguages = useLocales().map(({ languageCode }) => languageCode);
  const language = chooseLanguage([app?.preferences.current.language ?? null, ...deviceLanguages]);
  const messages = useMemo(() => messagesIn(language), [language]);

  return (
    <MessagesContext value={messages}>
      <StatusBar style="light" />
      {app && (hasFonts || fontError) ? (
        <AppContext value={app}>
          <ThemeProvider value={NAVIGATION_THEME}>
            <DialogsProvider>
              <Stack
                unstable_screenErrorBoundary={Crashed}
                screenOptions={{ headerShown: false, fullScreenGestureEnabled: false }}
              />
            </DialogsProvider>
          </ThemeProvider>
        </AppContext>
      ) : (
        <Starting problem={problem} />
      )}
      <media.Host />
      <filmer.Host />
    </MessagesContext>
  );
});
