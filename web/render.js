import medium from '@expo-google-fonts/barlow/500Medium/Barlow_500Medium.ttf';
import semiBold from '@expo-google-fonts/barlow/600SemiBold/Barlow_600SemiBold.ttf';
import bold from '@expo-google-fonts/barlow/700Bold/Barlow_700Bold.ttf';
import icons from '@react-native-vector-icons/ionicons/fonts/Ionicons.ttf';
import { createRoot } from 'react-dom/client';
import { enableScreens } from 'react-native-screens';
import App from '../App';
import MessageScreen from '../src/components/app/MessageScreen';
import Shell from '../src/components/app/Shell';
import { fonts, ThemeProvider } from '../src/design-system';

const FONT_FILES = { [fonts.regular]: medium, [fonts.strong]: semiBold, [fonts.bold]: bold, Ionicons: icons };

Object.entries(FONT_FILES).forEach(([family, url]) => {
  const face = new FontFace(family, `url(${url})`, { display: 'block' });
  document.fonts.add(face);
  face.load();
});

// As on a phone, a screen that is out of sight leaves the layout and the focus order.
enableScreens();

const root = createRoot(document.getElementById('root'));

export const renderApp = () => root.render(<App />);

export const renderOpenElsewhere = () => root.render(
  <ThemeProvider>
    <Shell>
      <MessageScreen
        icon="browsers-outline"
        title="The app is open elsewhere"
        message="It is already open in another tab or window. Close that one and it will carry on here."
        testID="open-elsewhere"
      />
    </Shell>
  </ThemeProvider>,
);
