/** Props for FlashList's cells. A phone needs none; see the web twin. */
export default function cellProps({ renderItem }) {
  return { renderItem };
}
