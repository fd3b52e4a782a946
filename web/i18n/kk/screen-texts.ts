export default import.meta.glob<object>(['./*.json', '!./{common,session}.json'], {
  eager: true,
  import: 'default',
});
