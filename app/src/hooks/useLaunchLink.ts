import { useServices } from '../context/ServicesContext';

/** For React Navigation's `getInitialURL`, whose default gives up after 150 ms and so loses a sign-in. */
export const useLaunchLink = () => useServices().signIn.takeLaunchLink;
