export function Panel() {
  return <aside />;
}
