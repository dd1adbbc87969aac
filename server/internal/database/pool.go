package database

import (
	"context"
	"fmt"
	"time"

	"github.com/jackc/pgx/v5/pgxpool"
)

const connectTimeout = 10 * time.Second

// OpenPool opens a pool of at most poolSize connections and checks that the database answers.
func OpenPool(ctx context.Context, databaseURL string, poolSize int32) (*pgxpool.Pool, error) {
	config, err := pgxpool.ParseConfig(databaseURL)
	if err != nil {
		return nil, fmt.Errorf("parse DATABASE_URL: %w", err)
	}
	config.MaxConns = poolSize
	config.ConnConfig.ConnectTimeout = connectTimeout
	// JIT compilation takes longer than any of Pado's queries runs.
	config.ConnConfig.RuntimeParams["jit"] = "off"
	// The default of 4 models a spinning disk, for which the planner prefers scanning a table to reading an index.
	config.ConnConfig.RuntimeParams["random_page_cost"] = "1.1"

	pool, err := pgxpool.NewWithConfig(ctx, config)
	if err != nil {
		return nil, fmt.Errorf("create connection pool: %w", err)
	}
	if err := pool.Ping(ctx); err != nil {
		pool.Close()
		return nil, fmt.Errorf("connect to DATABASE_URL: %w", err)
	}
	return pool, nil
}
