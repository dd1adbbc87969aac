package tdt

import (
	"regexp"
	"strconv"
	"strings"
	"time"
)

var (
	// An export has the first layout. A spreadsheet may rewrite it to the others, and append a time.
	dateLayouts       = []string{"1/2/2006", "1/2/06", "2006-1-2", "2006/1/2", "2006. 1. 2", "2006.1.2", "2006년 1월 2일"}
	timeSuffixPattern = regexp.MustCompile(`(?: 오[전후])?[ T]\d{1,2}:\d\d.*`)

	durationPattern   = regexp.MustCompile(`^(\d{1,4}):([0-5]?\d)(?::([0-5]\d))?$`)
	twelveHourLayouts = []string{"3:04:05 PM", "3:04 PM", "PM 3:04:05", "PM 3:04"}
	koreanDayPeriods  = strings.NewReplacer("오전", "AM", "오후", "PM")
)

func parseDate(value string) (date time.Time, isValid bool) {
	return parseTime(dateLayouts, strings.TrimSuffix(timeSuffixPattern.ReplaceAllString(value, ""), "."))
}

func parseTime(layouts []string, value string) (parsed time.Time, isValid bool) {
	for _, layout := range layouts {
		if parsed, err := time.Parse(layout, value); err == nil {
			return parsed, true
		}
	}
	return time.Time{}, false
}

// parseSeconds parses "mm:ss". A spreadsheet takes that for hours and minutes, and may save it as
// "mm:ss:00", on a 12-hour clock too. With any other third field, value is "hh:mm:ss".
func parseSeconds(value string) *int {
	if timeOfDay, isValid := parseTime(twelveHourLayouts, koreanDayPeriods.Replace(strings.ToUpper(value))); isValid {
		value = timeOfDay.Format(time.TimeOnly)
	}
	match := durationPattern.FindStringSubmatch(value)
	if match == nil {
		return nil
	}
	fields := match[1:]
	if fields[2] == "" || fields[2] == "00" {
		fields = fields[:2]
	}
	seconds := 0
	for _, field := range fields {
		number, _ := strconv.Atoi(field) // durationPattern admits only digits
		seconds = seconds*60 + number
	}
	return &seconds
}
