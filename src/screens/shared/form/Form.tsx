// What the fields of a form do together: Next, and showing the first that has a problem.
import {
  createContext,
  use,
  useEffect,
  useImperativeHandle,
  useRef,
  useState,
  type ReactNode,
  type Ref,
} from 'react';
import { Keyboard, Platform } from 'react-native';

export interface FormHandle {
  /** For a refused Save: problems show at once, an empty field is one, and the first is brought into view. */
  showProblems(): void;
  /** For the next entry: the first field takes the keyboard. */
  restart(): void;
  /** The field with this testID takes the keyboard, also if it is only about to be shown. */
  enter(testID: string): void;
}

interface Member {
  hasProblem: boolean;
  /** Brings it into view, and gives a text field the keyboard. */
  enter(): void;
}

interface FormState {
  order: readonly string[];
  showsProblems: boolean;
  members: Map<string, Member>;
}

const FormContext = createContext<FormState>({ order: [], showsProblems: false, members: new Map() });

interface Props {
  /** The testIDs of its fields, as they stand on screen. */
  order: readonly string[];
  ref?: Ref<FormHandle>;
  children: ReactNode;
}

export function Form({ order, ref, children }: Props): ReactNode {
  const [members] = useState(() => new Map<string, Member>());
  const [requests, setRequests] = useState(0);
  const handled = useRef(0);
  const [wanted, setWanted] = useState<{ testID: string }>();
  useImperativeHandle(ref, () => ({
    enter: (testID) => setWanted({ testID }),
    showProblems: () => setRequests((count) => count + 1),
    restart() {
      handled.current = 0;
      setRequests(0);
      members.get(order[0])?.enter();
    },
  }));
  // After the fields' own effects, so that one which the request has just unfolded counts.
  useEffect(() => {
    if (handled.current === requests) return;
    handled.current = requests;
    const all = [...order, ...members.keys()].map((name) => members.get(name));
    all.find((member) => member?.hasProblem)?.enter();
  }, [members, order, requests]);
  useEffect(() => {
    if (wanted) members.get(wanted.testID)?.enter();
  }, [members, wanted]);
  return <FormContext value={{ order, showsProblems: requests > 0, members }}>{children}</FormContext>;
}

export function useShowsProblems(): boolean {
  return use(FormContext).showsProblems;
}

/** Joins a field to its form, if it has a name. Gives what Next does, unless the field is the last. */
export function useMembership(
  name: string | undefined,
  hasProblem: boolean,
  enter: () => void,
): (() => void) | undefined {
  const { members } = use(FormContext);
  useEffect(() => {
    if (!name) return undefined;
    members.set(name, { hasProblem, enter });
    return () => void members.delete(name);
  }, [enter, hasProblem, members, name]);
  return useNext(name);
}

/** What Next does in the field of that name, unless it is the last. */
export function useNext(name: string | undefined): (() => void) | undefined {
  const { order, members } = use(FormContext);
  const later = name && order.includes(name) ? order.slice(order.indexOf(name) + 1) : [];
  const moveOn = (): void => {
    const following = later.map((each) => members.get(each)).find(Boolean);
    if (following) following.enter();
    // The rest are folded away, and an iPhone's pad has no other key that closes it.
    else if (Platform.OS !== 'web') Keyboard.dismiss();
  };
  return later.length > 0 ? moveOn : undefined;
}
