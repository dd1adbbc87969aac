package main

import (
	"context"
	"encoding/json"
	"errors"
	"fmt"
	"io"
	"os"
	"slices"

	"pado/internal/finding"
	"pado/internal/qeeg"
	"pado/internal/tdt"
)

var (
	errNoZScores = errors.New("the file has no z-scores for absolute power, relative power, power ratios or alpha peak frequency: " +
		"export it from NeuroGuide again as tab-delimited text, with the Z Scored FFT tables selected")
	errAgeZero = errors.New("age_zero: the header's Age is 0, so the z-scores are not for the subject's age: " +
		"enter the birth date in NeuroGuide and export again")
)

type inspection struct {
	ZScores  []qeeg.Value       `json:"z_scores"`
	Findings []inspectedFinding `json:"findings"`
	Warnings []finding.Warning  `json:"warnings"`
}

type inspectedFinding struct {
	finding.Cluster
	Artifact        finding.Artifact  `json:"artifact"`
	DerivedClusters []finding.Cluster `json:"derived_clusters"`
}

// runInspect prints the z-scores, findings and warnings of one export as JSON.
func runInspect(_ context.Context, arguments []string) error {
	if len(arguments) != 1 {
		return errors.New("usage: pado inspect FILE")
	}
	return inspectFile(arguments[0], os.Stdout, os.Stderr)
}

func inspectFile(path string, stdout, stderr io.Writer) error {
	export, err := parseFile(path)
	if err != nil {
		return err
	}
	printSkipped(stderr, "unreadable header value of", export.Skipped.HeaderKeys)
	printSkipped(stderr, "section", export.Skipped.Sections)
	printSkipped(stderr, "channel", export.Skipped.Channels)
	printSkipped(stderr, "column", export.Skipped.Columns)
	printSkipped(stderr, "faulty measured values on line", export.Skipped.Lines)

	switch assessment := finding.Assess(export); {
	case !assessment.Quality.HasPrimaryZScores():
		return errNoZScores
	case assessment.Quality.IsAgeZero():
		return errAgeZero
	default:
		return json.NewEncoder(stdout).Encode(newInspection(export.Values, assessment))
	}
}

func parseFile(path string) (qeeg.Export, error) {
	file, err := os.Open(path)
	if err != nil {
		return qeeg.Export{}, err
	}
	defer file.Close()

	content, err := io.ReadAll(io.LimitReader(file, tdt.MaxFileSize+1))
	if err != nil {
		return qeeg.Export{}, err
	}
	return tdt.Parse(content)
}

func printSkipped[Name string | int](stderr io.Writer, kind string, names []Name) {
	for _, name := range names {
		fmt.Fprintf(stderr, "skipped %s %#v\n", kind, name)
	}
}

func newInspection(values qeeg.Values, assessment finding.Assessment) inspection {
	result := inspection{ZScores: slices.Collect(values.AllZScores()), Findings: []inspectedFinding{}, Warnings: assessment.Warnings}
	for _, found := range assessment.Findings {
		result.Findings = append(result.Findings, inspectedFinding{found.Cluster, found.Artifact, found.DerivedClusters})
	}
	return result
}
