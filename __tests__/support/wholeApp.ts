// The app loads these on signing in. Compiling them takes longer than a test waits, so it is done before any starts.
import '../../components/shell/SignedInApp';
import '../../lib/session/startSession';

export { App } from '../../App';
