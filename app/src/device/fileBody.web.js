export default function fileBody({ file, name }) {
  const data = new FormData();
  data.append('file', file, name);
  return { data };
}
