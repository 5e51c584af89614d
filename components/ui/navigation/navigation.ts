import { router, useLocalSearchParams, useNavigation, type Href } from 'expo-router';

/** Goes back. A screen that a link opened has nothing of its own behind it, and goes to `parent`. */
export function useGoBack(parent: Href = '/'): () => void {
  const navigation = useNavigation('/');
  return () => {
    // The Trips list is always at the bottom of the stack.
    if ((navigation.getState()?.index ?? 0) > 1) navigation.goBack();
    else router.dismissTo(parent);
  };
}

/** The route's parameters. A link can leave any of them out, or give one twice. */
export function useParams(): Record<string, string | undefined> {
  const params = Object.entries(useLocalSearchParams());
  return Object.fromEntries(params.map(([name, value]) => [name, [value].flat()[0]]));
}
