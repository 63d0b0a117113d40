import { screen } from '@testing-library/react-native';

const views = () => screen.UNSAFE_root.findAll((node) => typeof node.type === 'string');

/** The views that an action rendered. A view gets a new props object only when whatever holds it has rendered. */
export async function viewsRenderedBy(action) {
  const before = new Set(views().map((view) => view.props));
  await action();
  return views().filter((view) => !before.has(view.props));
}

export async function testIdsRenderedBy(action) {
  return (await viewsRenderedBy(action)).flatMap((view) => view.props.testID ?? []);
}
