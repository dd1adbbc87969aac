package cohort

import (
	"context"
	"io"
	"slices"

	"pado/internal/audit"
	"pado/internal/auth"
	"pado/internal/csvexport"
	"pado/internal/database"
	"pado/internal/openapi"
	"pado/internal/qeeg"
	"pado/internal/recording"
)

// exportBatchSize bounds the memory of an export. No connection is held while a batch is sent to a slow client.
const exportBatchSize = 200

// Export is an audited selection of recordings whose values are read while they are written.
type Export struct {
	db        database.Querier
	actor     auth.Actor
	format    openapi.CohortExportFormat
	bandEdges []qeeg.BandEdge
	members   []member
}

// exportedRecording is a member with the data of its row.
type exportedRecording struct {
	recording.Stored
	commonCells []string
}

// StartExport selects the recordings of the cohort that Get returns for the same filter, and audits the export.
func StartExport(ctx context.Context, db database.Querier, actor auth.Actor, parameters openapi.ExportCohortParams) (Export, error) {
	matches, err := listMatches(ctx, db, actor, parameters.Filter)
	if err != nil {
		return Export{}, err
	}
	strata, err := groupByStratum(matches)
	if err != nil {
		return Export{}, err
	}

	export := Export{db: db, actor: actor, format: parameters.Format}
	if selected := selectStratum(strata, parameters.Filter); selected != nil {
		export.bandEdges, export.members = selected.BandEdges, selected.members
		if !parameters.IncludeEarlier {
			export.members = selected.listLatestMembers()
		}
	}
	return export, audit.Record(ctx, db, export.listAuditEvents()...)
}

// listAuditEvents has an event for each recording, so that a search of the log for a subject finds the export.
func (e Export) listAuditEvents() []audit.Event {
	var events []audit.Event
	for _, current := range e.members {
		events = append(events, audit.Event{
			ActorID: e.actor.UserID, Action: openapi.AuditActionExport,
			TargetType: openapi.AuditTargetTypeRecording, TargetID: current.ID, SubjectID: current.SubjectID,
		})
	}
	return append(events, audit.Event{ActorID: e.actor.UserID, Action: openapi.AuditActionExport, TargetType: openapi.AuditTargetTypeCohort})
}

// WriteCSV writes the export to output. It leaves out a recording that is deleted in the meantime.
func (e Export) WriteCSV(ctx context.Context, output io.Writer) error {
	writer, err := csvexport.NewWriter(output)
	if err != nil {
		return err
	}
	isWide := e.format == openapi.CohortExportFormatWide
	columns := slices.Concat(commonColumns, recording.ValueColumns)
	if isWide {
		columns = listWideColumns()
	}
	if err := writer.WriteAll([][]string{columns}); err != nil {
		return err
	}

	for members := range slices.Chunk(e.members, exportBatchSize) {
		batch, err := e.loadBatch(ctx, members)
		if err != nil {
			return err
		}
		if isWide {
			err = writeWideRows(ctx, e.db, writer, batch)
		} else {
			err = writeLongRows(ctx, e.db, output, batch)
		}
		if err != nil {
			return err
		}
	}
	return nil
}

func (e Export) loadBatch(ctx context.Context, members []member) ([]exportedRecording, error) {
	storedByID, err := recording.LoadAll(ctx, e.db, e.actor, listRecordingIDs(members))
	if err != nil {
		return nil, err
	}
	var batch []exportedRecording
	for _, current := range members {
		if stored, exists := storedByID[current.ID]; exists {
			batch = append(batch, exportedRecording{stored, formatCommonCells(stored, current.recencyRank, e.bandEdges)})
		}
	}
	return batch, nil
}
