@reference '../../../styles/index.css';

@import '@heroui/styles/components/radio.css' layer(components.heroui);
