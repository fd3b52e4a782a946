export default import.meta.glob<object>('./{common,session}.json', {
  eager: true,
  import: 'default',
});
