import type { Command } from 'commander';
import { getDatabaseUrl } from '../database/connection';
import { migrateDatabase } from '../database/migrateDatabase';
import { seedDatabase } from '../database/seedDatabase';
import { readStarterCatalog } from '../starter/readStarterCatalog';

export function addMigrateCommand(program: Command): void {
  program
    .command('migrate')
    .description('создать или обновить таблицы, сохранив данные')
    .action(async () => {
      const names = await migrateDatabase(getDatabaseUrl());
      console.log(names.length > 0 ? `База обновлена. Миграций: ${names.length}.` : 'База уже обновлена.');
    });
}

export function addSeedCommand(program: Command): void {
  program
    .command('seed')
    .description('загрузить в пустую базу стартовую коллекцию и опубликовать её')
    .action(async () => {
      const catalog = readStarterCatalog();
      const isSeeded = await seedDatabase(getDatabaseUrl(), catalog);
      console.log(
        isSeeded
          ? `Стартовая коллекция опубликована. Книг: ${catalog.books.length}.`
          : 'С этой базой уже работали, поэтому она оставлена без изменений.',
      );
    });
}
