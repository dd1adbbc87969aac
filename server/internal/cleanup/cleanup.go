// Package cleanup periodically removes what has expired or been orphaned.
package cleanup

import (
	"context"
	"errors"
	"fmt"
	"time"

	"github.com/google/uuid"
	"github.com/jackc/pgx/v5/pgxpool"
	"github.com/riverqueue/river"

	"pado/internal/auth"
	"pado/internal/database"
	"pado/internal/filestore"
)

const (
	interval = 15 * time.Minute
	// minOrphanAge protects a file whose row is not committed yet.
	minOrphanAge = time.Hour
)

// Args are the arguments of the cleanup job.
type Args struct{}

// Kind implements river.JobArgs.
func (Args) Kind() string { return "cleanup" }

// Worker runs the cleanup job.
type Worker struct {
	river.WorkerDefaults[Args]
	Pool  *pgxpool.Pool
	Files *filestore.Store
}

// NewPeriodicJob schedules the job at start and after each interval.
func NewPeriodicJob() *river.PeriodicJob {
	return river.NewPeriodicJob(
		river.PeriodicInterval(interval),
		func() (river.JobArgs, *river.InsertOpts) { return Args{}, &river.InsertOpts{MaxAttempts: 1} },
		&river.PeriodicJobOpts{RunOnStart: true},
	)
}

// Timeout replaces JOB_TIMEOUT, because the duration of the job grows with the number of stored files.
func (w *Worker) Timeout(*river.Job[Args]) time.Duration { return interval }

// Work implements river.Worker.
func (w *Worker) Work(ctx context.Context, _ *river.Job[Args]) error {
	return errors.Join(auth.DeleteExpiredRows(ctx, w.Pool), w.removeOrphanedFiles(ctx))
}

func (w *Worker) removeOrphanedFiles(ctx context.Context) error {
	keys, err := w.Files.ListKeys(time.Now().Add(-minOrphanAge))
	if err != nil {
		return fmt.Errorf("list stored files: %w", err)
	}
	orphanedKeys, err := database.QueryValues[uuid.UUID](ctx, w.Pool,
		`SELECT unnest($1::uuid[]) EXCEPT SELECT file_key FROM referenced_files`, keys)
	if err != nil {
		return fmt.Errorf("select orphaned files: %w", err)
	}
	w.Files.Remove(ctx, orphanedKeys...)
	return nil
}
