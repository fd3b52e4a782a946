@reference '../../../styles/index.css';

@import '@heroui/styles/components/calendar.css' layer(components.heroui);
@import '@heroui/styles/components/date-input-group.css' layer(components.heroui);
@import '@heroui/styles/components/date-picker.css' layer(components.heroui);
