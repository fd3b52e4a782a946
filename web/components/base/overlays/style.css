@reference '../../../styles/index.css';

@import '@heroui/styles/components/drawer.css' layer(components.heroui);
@import '@heroui/styles/components/menu-item.css' layer(components.heroui);
@import '@heroui/styles/components/modal.css' layer(components.heroui);
@import '@heroui/styles/components/popover.css' layer(components.heroui);
