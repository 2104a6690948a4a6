import PropTypes from 'prop-types';
import { ErrorBoundary } from 'react-error-boundary';
import Crashed from './src/components/app/Crashed';
import Launch from './src/components/app/Launch';
import Shell from './src/components/app/Shell';
import { NoticeProvider } from './src/context/notices';
import { ThemeProvider } from './src/design-system';
import AppNavigation from './src/navigation/AppNavigation';
import createLauncher from './src/services/launcher';

const launcherOfThisProcess = createLauncher();

export default function App({ launcher = launcherOfThisProcess }) {
  return (
    <ThemeProvider>
      <Shell>
        <NoticeProvider>
          <Launch launcher={launcher}>
            {/* Inside Launch, so that taps still in the queue reach the disk after a render error. */}
            <ErrorBoundary FallbackComponent={Crashed}>
              <AppNavigation />
            </ErrorBoundary>
          </Launch>
        </NoticeProvider>
      </Shell>
    </ThemeProvider>
  );
}

App.propTypes = { launcher: PropTypes.shape({}) };
