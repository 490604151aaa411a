// React Native's renderer, as far as keeping the tree of views.

const FRAME = { x: 0, y: 0, width: 390, height: 844 };
const INSETS = { top: 47, right: 0, bottom: 34, left: 0 };

export const WINDOW = { ...FRAME, scale: 3, fontScale: 1 };

const textsIn = ({ props, children }) => [props.text ?? [], ...children.map(textsIn)].flat();

/** `onScreen` is given every text that is shown, after each change. */
export function fabric(onScreen) {
  let dispatch;
  const clone = (node, props, children = node.children) => ({
    ...node,
    props: { ...node.props, ...props },
    children: [...children],
  });
  return {
    createNode(tag, name, _root, props, instance) {
      if (name === 'RNCSafeAreaProvider') {
        setTimeout(() => dispatch(instance, 'topInsetsChange', { insets: INSETS, frame: FRAME }));
      }
      return { tag, name, props: props ?? {}, children: [] };
    },
    cloneNodeWithNewProps: (node, props) => clone(node, props),
    cloneNodeWithNewChildren: (node, children = []) => clone(node, {}, children),
    cloneNodeWithNewChildrenAndProps: (node, ...rest) =>
      clone(node, rest.at(-1), rest.length > 1 ? rest[0] : []),
    appendChild: (parent, child) => parent.children.push(child),
    createChildSet: () => [],
    appendChildToSet: (set, child) => set.push(child),
    completeRoot: (_root, children) => onScreen(textsIn({ props: {}, children })),
    registerEventHandler: (handler) => (dispatch = handler),
    unstable_getCurrentEventPriority: () => 0,
    unstable_DefaultEventPriority: 0,
    unstable_DiscreteEventPriority: 1,
    unstable_ContinuousEventPriority: 2,
    unstable_IdleEventPriority: 3,
  };
}
