import { createElement, memo, useEffect, useState, type PropsWithChildren } from 'react';
import { StyleSheet, View } from 'react-native';
import { useIsFocused } from '@/device/navigation/router';
import { useVisits, VisitContext, type Visit } from '@/device/navigation/visits.web';
import { CrashedScreen } from '@/features/shell/CrashedScreen';
import { Boundary } from '@/ui/Boundary';
import { Loading } from '@/ui/states';
import { loadedScreen, loadScreen } from './routes';

/** As on a phone, the screens beneath the one in front keep their state and their place in a list. */
export function Screens() {
  return useVisits((stack) => stack).map((visit) => <StackedScreen key={visit.key} visit={visit} />);
}

const StackedScreen = memo(function StackedScreen({ visit }: { visit: Visit }) {
  const [attempt, setAttempt] = useState(0);
  return (
    <VisitContext value={visit}>
      <ShownInFront>
        <Boundary key={attempt} fallback={<CrashedScreen retry={() => setAttempt(attempt + 1)} />}>
          <RouteScreen route={visit.route} />
        </Boundary>
      </ShownInFront>
    </VisitContext>
  );
});

function ShownInFront({ children }: PropsWithChildren) {
  return <View style={useIsFocused() ? StyleSheet.absoluteFill : styles.hidden}>{children}</View>;
}

/** Not `React.lazy`, which holds a screen back for 300 ms and never tries a failed download again. */
function RouteScreen({ route }: Pick<Visit, 'route'>) {
  const [{ screen }, setState] = useState({ screen: loadedScreen(route) });
  useEffect(() => {
    if (screen) return;
    loadScreen(route).then(
      (loaded) => setState({ screen: loaded }),
      // Thrown while rendering, so that the boundary hears of it.
      (error: Error) =>
        setState(() => {
          throw error;
        }),
    );
  }, [route, screen]);
  return screen ? createElement(screen) : <Loading />;
}

const styles = StyleSheet.create({ hidden: { display: 'none' } });
