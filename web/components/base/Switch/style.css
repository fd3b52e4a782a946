@reference '../../../styles/index.css';

@import '@heroui/styles/components/switch.css' layer(components.heroui);
