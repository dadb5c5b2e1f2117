import type { Action } from 'expo-image-manipulator';

/** A stand-in for the manipulator's context, which collects its steps and hands them to `render`. */
export function manipulatorContext(render: (actions: Action[]) => Promise<unknown>): object {
  const actions: Action[] = [];
  const step = (name: string) => (options: unknown) => {
    actions.push({ [name]: options } as Action);
    return context;
  };
  const context: object = {
    crop: step('crop'),
    resize: step('resize'),
    rotate: step('rotate'),
    renderAsync: () => render(actions),
    release() {},
  };
  return context;
}
