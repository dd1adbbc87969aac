package app

import (
	"cmp"
	"errors"
	"fmt"
	"log/slog"
	"net/netip"
	"net/url"
	"strings"
	"time"

	"github.com/caarlos0/env/v11"

	"pado/internal/llm"
)

const (
	minSecretKeyLength = 32
	minPoolSize        = 4
)

// DatabaseConfig is the configuration of every command that uses the database.
type DatabaseConfig struct {
	DatabaseURL      string `env:"DATABASE_URL,notEmpty"`
	DatabasePoolSize int32  `env:"DATABASE_POOL_SIZE" envDefault:"20"`
}

const defaultRescueMargin = 30 * time.Second

// JobsConfig limits background jobs.
type JobsConfig struct {
	Timeout     time.Duration `env:"JOB_TIMEOUT" envDefault:"1m"`
	MaxAttempts int           `env:"JOB_MAX_ATTEMPTS" envDefault:"3"`
	// RescueAfter is how long after its start a job is taken to have lost its process.
	RescueAfter time.Duration `env:"JOB_RESCUE_AFTER"`
}

// Config is the configuration of the server.
type Config struct {
	DatabaseConfig
	ListenAddress   string         `env:"LISTEN_ADDRESS" envDefault:"127.0.0.1:8080"`
	PublicURL       url.URL        `env:"PUBLIC_URL,notEmpty"`
	SecretKey       string         `env:"SECRET_KEY,notEmpty"`
	UploadDirectory string         `env:"UPLOAD_DIRECTORY,notEmpty"`
	StaticDirectory string         `env:"STATIC_DIRECTORY,notEmpty"`
	TrustedProxies  []netip.Prefix `env:"TRUSTED_PROXIES"`
	OperatorName    string         `env:"OPERATOR_NAME"`
	OperatorContact string         `env:"OPERATOR_CONTACT"`
	LogLevel        slog.Level     `env:"LOG_LEVEL" envDefault:"info"`
	Jobs            JobsConfig
	LLM             llm.Config
}

// ParseConfig reads and checks the variables in environment.
func ParseConfig(environment map[string]string) (Config, error) {
	config, err := env.ParseAsWithOptions[Config](env.Options{Environment: environment})
	if err != nil {
		return Config{}, err
	}
	config.Jobs.RescueAfter = cmp.Or(config.Jobs.RescueAfter, config.Jobs.Timeout+defaultRescueMargin)
	config.PublicURL.Path = strings.TrimSuffix(config.PublicURL.Path, "/")
	return config, errors.Join(validatePublicURL(config.PublicURL), validateSecretKey(config.SecretKey), validateJobs(config.Jobs))
}

func validatePublicURL(publicURL url.URL) error {
	address, _ := netip.ParseAddr(publicURL.Hostname())
	isLoopback := publicURL.Hostname() == "localhost" || address.IsLoopback()
	switch {
	case publicURL.Host == "" || publicURL.String() != publicURL.Scheme+"://"+publicURL.Host:
		return fmt.Errorf("PUBLIC_URL must be an origin such as https://pado.example.org, got %q", publicURL.Redacted())
	case publicURL.Scheme == "https", publicURL.Scheme == "http" && isLoopback:
		return nil
	default:
		return fmt.Errorf("PUBLIC_URL must use https unless its host is a loopback address, got %q", publicURL.Redacted())
	}
}

func validateSecretKey(secretKey string) error {
	if len(secretKey) < minSecretKeyLength {
		return fmt.Errorf("SECRET_KEY must have at least %d characters, got %d", minSecretKeyLength, len(secretKey))
	}
	return nil
}

func validateJobs(jobs JobsConfig) error {
	switch {
	case jobs.Timeout <= 0:
		return fmt.Errorf("JOB_TIMEOUT must be positive, got %s", jobs.Timeout)
	case jobs.MaxAttempts < 1:
		return fmt.Errorf("JOB_MAX_ATTEMPTS must be at least 1, got %d", jobs.MaxAttempts)
	case jobs.RescueAfter < jobs.Timeout:
		return fmt.Errorf("JOB_RESCUE_AFTER must be at least JOB_TIMEOUT (%s), got %s", jobs.Timeout, jobs.RescueAfter)
	}
	return nil
}
