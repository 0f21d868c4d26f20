import { View } from 'react-native';
import { SchemeContext, useColors, useSystemScheme } from '@/theme';
import { EmptyState } from '../ui/basics/EmptyState';
import { TextLink } from '../ui/basics/TextLink';

function Apology({ error, retry }) {
  return (
    <View style={{ flex: 1, justifyContent: 'center', backgroundColor: useColors().page }}>
      <EmptyState
        icon="alert-circle-outline"
        title="Something went wrong"
        text={`Your saved work is safe. ${error.message}`}
      >
        <TextLink onPress={retry}>Try again</TextLink>
      </EmptyState>
    </View>
  );
}

/** What the router shows if a screen throws. It stands outside AppRoot, so it needs its own colours. */
export function CrashScreen(props) {
  return (
    <SchemeContext value={useSystemScheme()}>
      <Apology {...props} />
    </SchemeContext>
  );
}
