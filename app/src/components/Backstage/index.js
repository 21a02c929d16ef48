/** On a phone the navigator itself hides a screen that was left. See the web twin. */
export default function Backstage({ children }) {
  return children;
}
