import { deleteDatabaseAsync } from 'expo-sqlite';
import { openSqlDriver } from '@/adapters/expo/openSqlDriver';
import { cachedOnlineTiles } from '@/adapters/tiles/cachedOnlineTiles';
import { imageryFolder } from '@/adapters/tiles/imageryFolder';
import { mbtilesStore } from '@/adapters/tiles/mbtilesStore';
import { requestHeaders } from '@/adapters/tiles/requestHeaders';
import { sqliteTileCache } from '@/adapters/tiles/tileCache';
import { tileDownloader } from '@/adapters/tiles/tileDownloader';
import type { TilePorts } from '@/ports/tiles';

const CACHE_FILE = 'tile-cache.db';

export function tilePorts(): TilePorts {
  const cache = sqliteTileCache({
    open: () => openSqlDriver(CACHE_FILE),
    delete: () => deleteDatabaseAsync(CACHE_FILE),
  });
  return {
    onlineTiles: cachedOnlineTiles(tileDownloader(requestHeaders), cache),
    imagery: mbtilesStore(imageryFolder),
  };
}
