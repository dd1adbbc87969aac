package cohort

import (
	"math"

	"github.com/google/uuid"

	"pado/internal/openapi"
	"pado/internal/qeeg"
)

// accumulator sums and counts the z-scores of one channel of one map.
type accumulator struct {
	sum                                        float64
	valueCount, increasedCount, decreasedCount int
}

func (a *accumulator) addZScore(zScore float64) {
	if math.IsNaN(zScore) {
		return
	}
	a.sum += zScore
	a.valueCount++
	if zScore >= qeeg.AbnormalThreshold {
		a.increasedCount++
	}
	if zScore <= -qeeg.AbnormalThreshold {
		a.decreasedCount++
	}
}

// computeMean returns a missing value when there is no z-score, or when the sum overflowed.
func (a *accumulator) computeMean() float64 {
	if a.valueCount == 0 || math.IsInf(a.sum, 0) {
		return math.NaN()
	}
	return a.sum / float64(a.valueCount)
}

func computeStatistics(selected openapi.CohortStratum, members []member, zScoresByID map[uuid.UUID][]float64) openapi.CohortStatistics {
	statistics := openapi.CohortStatistics{Stratum: selected, GenderCounts: map[string]int{}}
	accumulators := make([]accumulator, len(qeeg.PrimaryMaps)*qeeg.ChannelCount)
	ageSum := 0
	for _, current := range members {
		ageSum += current.Age
		statistics.GenderCounts[current.Gender]++
		if current.HasArtifact {
			statistics.ArtifactCount++
		}
		for index, zScore := range zScoresByID[current.ID] {
			accumulators[index].addZScore(zScore)
		}
	}
	statistics.MeanAge = float64(ageSum) / float64(len(members))

	for mapIndex, key := range qeeg.PrimaryMaps {
		cohortMap := openapi.CohortMap{Measure: key.Measure, Band: key.Band}
		for _, channelAccumulator := range accumulators[mapIndex*qeeg.ChannelCount:][:qeeg.ChannelCount] {
			cohortMap.MeanZScores = append(cohortMap.MeanZScores, channelAccumulator.computeMean())
			cohortMap.ValueCounts = append(cohortMap.ValueCounts, channelAccumulator.valueCount)
			cohortMap.IncreasedCounts = append(cohortMap.IncreasedCounts, channelAccumulator.increasedCount)
			cohortMap.DecreasedCounts = append(cohortMap.DecreasedCounts, channelAccumulator.decreasedCount)
		}
		statistics.Maps = append(statistics.Maps, cohortMap)
	}
	return statistics
}
